import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useGallery } from '../camera/useGallery';
import { Button } from '../kit/Button';
import { CameraSheet } from '../camera/CameraSheet';
import { ButtonRows } from '../kit/ButtonRows';

/** Pictures from the camera or the gallery. */
export function PhotoButtons({ onPictures, busy }: { onPictures(uris: string[]): void; busy?: boolean }): ReactNode {
  const { t } = useTranslation();
  const [cameraOpen, setCameraOpen] = useState(false);
  const gallery = useGallery(onPictures);
  return (
    <>
      <ButtonRows>
        <Button
          kind="secondary"
          icon="camera"
          label={t('photo.camera')}
          busy={busy}
          onPress={() => setCameraOpen(true)}
          testID="photo-camera"
        />
        <Button
          kind="secondary"
          icon="images"
          label={t('photo.gallery')}
          busy={busy || gallery.busy}
          onPress={gallery.open}
          testID="photo-gallery"
        />
      </ButtonRows>
      <CameraSheet
        visible={cameraOpen}
        onClose={() => setCameraOpen(false)}
        onCapture={({ uri }) => onPictures([uri])}
      />
    </>
  );
}
