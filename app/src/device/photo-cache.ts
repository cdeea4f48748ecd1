import { Directory, File, Paths } from 'expo-file-system';
import type { PhotoCache } from './device.ts';

const FOLDER = 'Photos';

const fileName = (name: string): string => `${name}.jpg`;

export const photoCache: PhotoCache = {
  async find(name) {
    const file = new File(Paths.cache, FOLDER, fileName(name));

    return file.exists ? file.uri : undefined;
  },

  // Named only once it is whole, or a stop half-way would leave half a photo for good.
  async save(name, jpeg) {
    const file = new File(Paths.cache, FOLDER, `${name}.part`);
    file.create({ intermediates: true, overwrite: true });
    await file.write(jpeg);
    file.rename(fileName(name));

    return file.uri;
  },

  async keepOnly(names) {
    const folder = new Directory(Paths.cache, FOLDER);
    const kept = new Set(names.map(fileName));

    for (const file of folder.exists ? folder.list() : []) {
      if (!kept.has(file.name)) file.delete();
    }
  },
};
