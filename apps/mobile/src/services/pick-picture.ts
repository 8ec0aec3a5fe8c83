import { AVATAR_MAX_BYTES } from '@tracker/rules';
import { launchImageLibraryAsync } from 'expo-image-picker';
import type { PickedFile } from './upload';

/** Undefined if the user backs out. Rejects with a problem code. */
export async function pickPicture(): Promise<PickedFile | undefined> {
  // Cropping also turns an iPhone's HEIC into a JPEG, which the server can read.
  const picked = await launchImageLibraryAsync({
    mediaTypes: ['images'],
    allowsEditing: true,
    aspect: [1, 1],
    quality: 0.8,
  }).catch(() => Promise.reject('avatar_unreadable'));
  const picture = picked.assets?.[0];
  return (picture?.fileSize ?? 0) > AVATAR_MAX_BYTES ? Promise.reject('avatar_too_large') : picture;
}
