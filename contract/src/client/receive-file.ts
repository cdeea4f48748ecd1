import type { ReceivedFile } from '../endpoint.ts';

/** Resolves only with a whole file: a read rejects where the answer is cut off. */
export async function receiveFile(
  response: Response,
  onProgress: () => void,
): Promise<ReceivedFile> {
  const { headers } = response;
  const name = headers.get('content-disposition')?.match(/filename="(\w[\w.-]*)"/u)?.[1];
  const mimeType = headers.get('content-type')?.split(';')[0];
  if (!name || !mimeType) throw new Error('The answer is not a file');

  return { name, mimeType, bytes: joined(await readChunks(response, onProgress)) };
}

export async function readChunks({ body }: Response, onChunk: () => void): Promise<Uint8Array[]> {
  if (!body) throw new Error('The answer has no body');

  const reader = (body as ReadableStream<Uint8Array>).getReader();
  const chunks: Uint8Array[] = [];

  for (let read = await reader.read(); !read.done; read = await reader.read()) {
    chunks.push(read.value);
    onChunk();
  }

  return chunks;
}

// React Native's Blob takes no bytes.
function joined(chunks: Uint8Array[]): Uint8Array<ArrayBuffer> {
  const bytes = new Uint8Array(chunks.reduce((total, { length }) => total + length, 0));
  let offset = 0;

  for (const chunk of chunks) {
    bytes.set(chunk, offset);
    offset += chunk.length;
  }

  return bytes;
}
