import type { FilePart } from '@moto/core/schemas/contract';
import { Platform } from 'react-native';
import { newId } from '@/services/ids';
import { pickPhotos } from '@/services/photos/pick-photos';
import { resizePhoto } from '@/services/photos/resize-photo';

/** A photo that a form holds until it is saved. */
export interface HeldPhoto {
  id: string;
  uri: string;
  file: FilePart;
}

/** Resolves to null when the rider picks nothing. */
export async function pickSinglePhoto(): Promise<HeldPhoto | null> {
  const [picked] = await pickPhotos(1);
  if (!picked) return null;
  const uri = await resizePhoto(picked.uri);
  const id = newId();
  const name = `${id}.jpg`;
  const file =
    Platform.OS === 'web'
      ? { blob: await (await fetch(uri)).blob(), name }
      : { uri, name, type: 'image/jpeg' };
  return { id, uri, file };
}
