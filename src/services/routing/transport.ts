import {
  badReply,
  MAX_REPLY_MB,
  RoutingFault,
  TIMEOUT_MS,
  Unavailable,
} from '@/domain/guidance/routingProvider';

export interface HttpRequest {
  url: string;
  /** Sent by POST, as JSON. */
  body?: object;
}

export interface HttpReply {
  status: number;
  text: string;
}

async function readCapped(response: Response): Promise<string> {
  const reader = response.body?.getReader();
  const decoder = new TextDecoder();
  let text = '';
  let bytes = 0;
  for (let chunk = await reader?.read(); chunk?.value; chunk = await reader?.read()) {
    bytes += chunk.value.length;
    if (bytes > MAX_REPLY_MB * 2 ** 20) throw badReply(`It is larger than ${MAX_REPLY_MB} MB.`);
    text += decoder.decode(chunk.value, { stream: true });
  }
  return text;
}

/** The app's only call to a server. Throws a `RoutingFault`, also when `signal` aborts it. */
export async function send({ url, body }: HttpRequest, signal?: AbortSignal): Promise<HttpReply> {
  const call = new AbortController();
  const abort = (): void => call.abort();
  const timer = setTimeout(abort, TIMEOUT_MS);
  signal?.addEventListener('abort', abort);
  if (signal?.aborted) abort();
  try {
    const response = await fetch(url, {
      signal: call.signal,
      credentials: 'omit',
      ...(body && {
        method: 'POST',
        headers: { 'Content-Type': 'application/json' },
        body: JSON.stringify(body),
      }),
    });
    return { status: response.status, text: await readCapped(response) };
  } catch (error) {
    const isSilent = call.signal.aborted;
    abort();
    if (error instanceof RoutingFault) throw error;
    throw new Unavailable(
      isSilent
        ? `The server didn't answer within ${TIMEOUT_MS / 1000} seconds.`
        : "The server can't be reached.",
    );
  } finally {
    clearTimeout(timer);
    signal?.removeEventListener('abort', abort);
  }
}
