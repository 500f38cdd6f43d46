import { useEffect, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { pickFromGallery } from '@/services/photos/gallery';
import { pictureSize, toJpeg, type ChosenPicture } from '@/services/photos/pictures';
import { dropCachedPicture } from '@/services/photos/storage';
import { showFailure, showNotice } from '@/store/notice';
import { useHoldSave } from '../forms/saveHold';
import { releaseStamped, stamp } from './Stamp';

interface Gallery {
  open(): void;
  /** While the chosen pictures are being checked. */
  busy: boolean;
}

/** Lets the user choose pictures. Those that can be read go to `onPictures`, and the others are named in a notice. */
export function useGallery(onPictures: (uris: string[]) => void): Gallery {
  const { t } = useTranslation();
  const holdSave = useHoldSave();
  const [busy, setBusy] = useState(false);

  // The screen may change, or be left, while the pictures are checked.
  const deliver = useRef(onPictures);
  useEffect(() => {
    deliver.current = onPictures;
  });

  /** Gives a picture that can be saved, or null. */
  async function prepare({ uri, needsGround }: ChosenPicture): Promise<string | null> {
    const size = await pictureSize(uri);
    if (size && !needsGround) return uri;
    try {
      if (!size) return null;
      const grounded = await stamp({ uri, ...size }, []);
      return await toJpeg(grounded).finally(() => releaseStamped(grounded));
    } finally {
      dropCachedPicture(uri);
    }
  }

  /** Says whether all of them were taken. */
  async function take(chosen: readonly ChosenPicture[]): Promise<boolean> {
    const uris: string[] = [];
    const unreadable: string[] = [];
    setBusy(true);
    try {
      for (const picture of chosen) {
        const uri = await prepare(picture);
        if (uri) uris.push(uri);
        else unreadable.push(picture.name);
      }
      if (unreadable.length > 0) showNotice(t('photo.leftOut', { names: unreadable.join(', ') }), 'error');
    } catch (error) {
      showFailure(error);
    }
    setBusy(false);
    if (uris.length > 0) deliver.current(uris);
    return uris.length === chosen.length;
  }

  return { open: () => void pickFromGallery().then((chosen) => holdSave(take(chosen)), showFailure), busy };
}
