import { File } from 'expo-file-system';
import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';
import {
  launchCameraAsync,
  launchImageLibraryAsync,
  requestCameraPermissionsAsync,
} from 'expo-image-picker';

// Enough to read the small print on an ID, and a quarter of the pixels of an ordinary sensor.
const BOUNDS = { maxWidth: 2000, maxHeight: 2000 };

/** The library turns it upright, keeps its proportions and never enlarges it. */
export async function readShrunkPhoto(uri: string): Promise<Uint8Array<ArrayBuffer>> {
  const image = await ImageManipulator.manipulate(uri, BOUNDS).renderAsync();
  const shrunk = await image.saveAsync({ format: SaveFormat.JPEG, compress: 0.7 });

  return new File(shrunk.uri).bytes();
}

/** The system's own picker hands over one photo, so the app needs no access to the library. */
export async function pickPhoto(): Promise<string | undefined> {
  const { assets } = await launchImageLibraryAsync({ mediaTypes: 'images' });

  return assets?.[0]?.uri;
}

export async function takePhoto(): Promise<string | undefined> {
  // If this is refused, opening the camera rejects.
  await requestCameraPermissionsAsync();
  const { assets } = await launchCameraAsync({ mediaTypes: 'images' });

  return assets?.[0]?.uri;
}
