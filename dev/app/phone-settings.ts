// Follows the sandbox's Phone panel.
interface Settings {
  connection: 'online' | 'offline';
  textSize: string;
}

const onlineFetch = fetch;
const offlineFetch = (): Promise<Response> => Promise.reject(new TypeError('Airplane mode'));

addEventListener('message', ({ source, data }: MessageEvent<{ phone?: Settings } | null>) => {
  if (source !== parent || !data?.phone) return;

  globalThis.fetch = data.phone.connection === 'online' ? onlineFetch : offlineFetch;

  document.documentElement.style.fontSize = data.phone.textSize;
  dispatchEvent(new Event('resize'));
});
