// Follows the sandbox's Phone panel.
interface Settings {
  connection: 'online' | 'offline';
  textSize: string;
}

const browserFetch = fetch;
let connection = new AbortController();

// Airplane mode also cuts the requests that are under way.
globalThis.fetch = (url, request) =>
  browserFetch(url, {
    ...request,
    signal: AbortSignal.any([connection.signal, request?.signal ?? []].flat()),
  });

export function isInAirplaneMode(): boolean {
  return connection.signal.aborted;
}

addEventListener('message', ({ source, data }: MessageEvent<{ phone?: Settings } | null>) => {
  if (source !== parent || !data?.phone) return;

  if (data.phone.connection === 'offline') connection.abort(new TypeError('Airplane mode'));
  else if (isInAirplaneMode()) connection = new AbortController();

  document.documentElement.style.fontSize = data.phone.textSize;
  dispatchEvent(new Event('resize'));
});
