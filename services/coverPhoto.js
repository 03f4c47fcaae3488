// Takes or picks a photo, shrinks it and keeps it as a cover file.
import { randomUUID } from 'expo-crypto';
import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';
import * as ImagePicker from 'expo-image-picker';

import { COVER_PHOTO_EDGE } from '../constants/limits';
import { discardTemporaryFile, moveToCoverFile } from './coverFiles';

export class CameraRefusedError extends Error {}

async function shrink({ uri, width, height }) {
  const edits = ImageManipulator.manipulate(uri);
  if (Math.max(width, height) > COVER_PHOTO_EDGE) {
    edits.resize(width > height ? { width: COVER_PHOTO_EDGE } : { height: COVER_PHOTO_EDGE });
  }
  const image = await edits.renderAsync();
  const saved = await image.saveAsync({ format: SaveFormat.JPEG, compress: 0.8 });
  edits.release();
  image.release();
  return saved.uri;
}

/** Resolves to the name of the cover file made from a picked photo. */
export async function keepPhoto(photo) {
  const name = `photo-${randomUUID()}.jpg`;
  try {
    await moveToCoverFile(name, await shrink(photo));
    return name;
  } finally {
    discardTemporaryFile(photo.uri);
  }
}

/** Both resolve to the photo, or to undefined if the user backed out. */
export async function takePhoto() {
  const { granted } = await ImagePicker.requestCameraPermissionsAsync();
  if (!granted) throw new CameraRefusedError();
  return (await ImagePicker.launchCameraAsync({ mediaTypes: ['images'] })).assets?.[0];
}

export async function pickPhoto() {
  return (await ImagePicker.launchImageLibraryAsync({ mediaTypes: ['images'] })).assets?.[0];
}
