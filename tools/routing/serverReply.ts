export type ServerReply = [status: number, json: unknown];
