import { expect, jest, test } from '@jest/globals';
import { ImageManipulator } from 'expo-image-manipulator';
import { phone } from './phone.ts';

const mockFiles = new Map<string, Uint8Array>();

jest.mock('expo-file-system', () => ({
  Paths: { cache: 'cache' },
  File: jest.fn((uri: string) => ({ bytes: async () => mockFiles.get(uri) })),
  Directory: jest.fn((...path: string[]) => {
    const inside = [...mockFiles.keys()].filter((uri) => uri.startsWith(`${path.join('/')}/`));
    return {
      exists: inside.length > 0,
      delete: () => inside.forEach((uri) => mockFiles.delete(uri)),
    };
  }),
}));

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
