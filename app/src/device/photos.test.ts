import { expect, jest, test } from '@jest/globals';
import { ImageManipulator } from 'expo-image-manipulator';
import { launchImageLibraryAsync } from 'expo-image-picker';
import { phone } from './phone.ts';

const mockFiles = new Map<string, Uint8Array>();

jest.mock('expo-file-system', () => {
  class File {
    uri: string;

    constructor(...path: string[]) {
      this.uri = path.join('/');
    }

    get name() {
      return this.uri.split('/').at(-1)!;
    }
    get exists() {
      return mockFiles.has(this.uri);
    }
    bytes = async () => mockFiles.get(this.uri);
    create = () => mockFiles.set(this.uri, new Uint8Array());
    write = async (bytes: Uint8Array) => mockFiles.set(this.uri, bytes);
    delete = () => mockFiles.delete(this.uri);

    rename(name: string) {
      const uri = this.uri.replace(this.name, name);
      mockFiles.set(uri, mockFiles.get(this.uri)!).delete(this.uri);
      this.uri = uri;
    }
  }

  const Directory = jest.fn((...path: string[]) => {
    const inside = [...mockFiles.keys()]
      .filter((uri) => uri.startsWith(`${path.join('/')}/`))
      .map((uri) => new File(uri));

    return {
      exists: inside.length > 0,
      list: () => inside,
      delete: () => inside.forEach((file) => file.delete()),
    };
  });

  return { Paths: { cache: 'cache' }, File, Directory };
});
jest.mock('expo-image-picker', () => ({ launchImageLibraryAsync: jest.fn() }));

test('a photo is sent as a shrunk JPEG, and neither copy stays on the phone', async () => {
  mockFiles.set('cache/Camera/id.jpg', new Uint8Array(9000));
  const saveAsync = jest.fn(async (_options: object) => {
    mockFiles.set('cache/ImageManipulator/id.jpg', new Uint8Array(500));
    return { uri: 'cache/ImageManipulator/id.jpg' };
  });
  const manipulate = jest
    .spyOn(ImageManipulator, 'manipulate')
    .mockReturnValue({ renderAsync: async () => ({ saveAsync }) } as never);

  expect(await phone.readPhoto('cache/Camera/id.jpg')).toHaveLength(500);
  expect(manipulate).toHaveBeenCalledWith('cache/Camera/id.jpg', {
    maxWidth: 2000,
    maxHeight: 2000,
  });
  expect(saveAsync).toHaveBeenCalledWith(expect.objectContaining({ format: 'jpeg' }));

  phone.forgetPhotos();
  expect([...mockFiles.keys()]).toEqual([]);
});

test('the picker gives one photo or none, and its copy does not stay on the phone', async () => {
  const uri = 'cache/ImagePicker/beach.jpg';
  mockFiles.set(uri, new Uint8Array(9000));
  jest
    .mocked(launchImageLibraryAsync)
    .mockResolvedValueOnce({ canceled: true, assets: null })
    .mockResolvedValueOnce({ canceled: false, assets: [{ uri, width: 4, height: 3 }] });

  expect([await phone.pickPhoto(), await phone.pickPhoto()]).toEqual([undefined, uri]);

  phone.forgetPhotos();
  expect([...mockFiles.keys()]).toEqual([]);
});

test('the cache finds the photos that it was told to keep, and no others', async () => {
  const { photoCache } = phone;
  const uri = await photoCache.save('japan', new Uint8Array(500));
  await photoCache.save('bike', new Uint8Array(400));

  phone.forgetPhotos();
  await photoCache.keepOnly(['japan']);
  expect([await photoCache.find('japan'), await photoCache.find('bike')]).toEqual([uri, undefined]);
  expect(mockFiles.get(uri)).toHaveLength(500);

  await photoCache.keepOnly([]);
  expect([...mockFiles.keys()]).toEqual([]);
});
