import type { RequestListener } from 'node:http';

/** Hands the requests under each path to its listener, without that path, and all others to `rest`. */
export function mount(
  listeners: Record<string, RequestListener | null>,
  rest: RequestListener,
): RequestListener {
  return (request, response) => {
    const { url = '' } = request;
    const [path = '', listener] =
      Object.entries(listeners).find(([start]) => url.startsWith(`${start}/`)) ?? [];
    if (listener) request.url = url.slice(path.length);
    (listener ?? rest)(request, response);
  };
}
