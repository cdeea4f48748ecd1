import { Zip, ZipDeflate } from 'fflate';

export interface ZippedFile {
  name: string;
  content: AsyncIterable<string | Uint8Array> | Iterable<string | Uint8Array>;
}

/** Made no faster than it is read. */
export async function* zip(
  files: AsyncIterable<ZippedFile>,
  date: Date,
): AsyncIterable<Uint8Array> {
  const ready: Uint8Array[] = [];
  const archive = new Zip((error, chunk) => {
    if (error) throw error;
    ready.push(chunk);
  });

  for await (const { name, content } of files) {
    const entry = new ZipDeflate(name, { level: 1 });
    entry.mtime = date;
    archive.add(entry);

    for await (const chunk of content) {
      entry.push(Buffer.from(chunk));
      yield* ready.splice(0);
    }
    entry.push(new Uint8Array(), true);
  }

  archive.end();
  yield* ready;
}
