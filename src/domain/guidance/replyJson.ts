import type { z } from 'zod';

import { badReply } from './routingProvider';

export function parseReplyJson(text: string): unknown {
  const trimmed = text.trim();
  try {
    return JSON.parse(trimmed);
  } catch {
    throw badReply(
      trimmed.startsWith('<')
        ? 'It is an HTML page, such as an error page or a Wi-Fi sign-in.'
        : 'It is cut short, or is not JSON.',
    );
  }
}

/** `place` is where in the whole reply this part stands. */
export function checkReply<T>(schema: z.ZodType<T>, json: unknown, format: string, place?: string): T {
  const { data, error } = schema.safeParse(json);
  if (!error) return data;
  const field = [place ?? [], error.issues[0]?.path ?? []].flat().join('.');
  throw badReply(`It is not in ${format}'s format${field ? `: see "${field}"` : ''}.`);
}
