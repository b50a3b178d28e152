export interface ServerAnswer {
  httpStatus: number;
  isWebPage: boolean;
}

/**
 * Reads the head of an address that did not play, since most engines keep the reason to themselves.
 * Null if there is no answer, or none that a web page may read.
 */
export async function askServer(
  uri: string,
  deadline: Promise<void>,
): Promise<ServerAnswer | null> {
  // `fetch` would not send a password, and be refused for that.
  if (!/^https?:\/\/[^/@]*(\/|$)/i.test(uri)) return null;
  const request = new AbortController();
  // Many media servers refuse HEAD, so the body is asked for and then dropped.
  const asking = fetch(uri, { signal: request.signal }).catch(() => null);
  const response = await Promise.race([asking, deadline.then(() => null)]);
  request.abort();
  if (!response) return null;
  const isWebPage = /^text\/html\b/i.test(response.headers.get('content-type') ?? '');
  return { httpStatus: response.status, isWebPage };
}
