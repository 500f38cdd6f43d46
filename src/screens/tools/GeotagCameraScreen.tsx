import { useIsFocused } from '@react-navigation/native';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet } from 'react-native';
import { Banner } from '@/components/kit/Banner';
import { Button } from '@/components/kit/Button';
import { CameraCapture } from '@/components/camera/CameraCapture';
import { StampFooter, releaseStamped, stamp } from '@/components/camera/Stamp';
import type { Picture } from '@/components/camera/types';
import { useGallery } from '@/components/camera/useGallery';
import { usePositionLines } from '@/components/camera/usePositionLines';
import { LocationPrompt } from '@/components/location/LocationPrompt';
import { FieldSelect } from '@/components/records/FieldPicker';
import { PhotoTiles } from '@/components/records/PhotoTiles';
import { PAGE_CONTENT, Screen } from '@/components/kit/Screen';
import type { NewPhoto } from '@/core/records/types';
import { useAddress } from '@/hooks/device/useAddress';
import { useDates } from '@/hooks/ui/useDates';
import { useLiveFix } from '@/hooks/device/useLiveFix';
import { useAddPhotos, usePhotos } from '@/hooks/data/usePhotos';
import { useStartOf } from '@/hooks/ui/useStartOf';
import { dropCachedPicture } from '@/services/photos/storage';
import { causeOf } from '@/services/errors/cause';
import { showNotice } from '@/store/notice';
import { TYPE } from '@/theme';

const RECENT_PHOTOS = 3;

export function GeotagCameraScreen(): ReactNode {
  const { t } = useTranslation();
  const focused = useIsFocused();
  const dates = useDates();
  const describePosition = usePositionLines();
  const minute = useStartOf('minute');
  const [fieldId, setFieldId] = useState<string | null>(null);
  const { fix, problem } = useLiveFix();
  const address = useAddress(fix);
  const addPhotos = useAddPhotos();
  const recent = usePhotos(fieldId).data?.slice(0, RECENT_PHOTOS) ?? [];
  const unsaved = addPhotos.isError ? addPhotos.variables.photos : [];

  function positionLines(): string[] {
    if (!fix) return [t('geotag.noFix')];
    return [...describePosition(fix, fix.accuracyM), address ?? t('geotag.noAddress')];
  }

  const footerAt = (time: Date): string[] => [...positionLines(), dates.dateTime(time)];

  /** Photos that could not be saved before are tried again with the new ones. */
  function save(added: readonly NewPhoto[]): void {
    const photos = [...unsaved, ...added];
    function onSuccess(): void {
      const stamped = photos.filter((photo) => photo.stamped);
      for (const { uri } of stamped) releaseStamped(uri);
      if (stamped.length > 0) showNotice(t(fieldId ? 'place.saved' : 'place.savedUnfiled'));
    }
    // The promise outlives the screen, and a failure is already shown.
    addPhotos.mutateAsync({ fieldId, photos }).then(onSuccess, () => {});
  }

  async function capture(picture: Picture): Promise<void> {
    const now = new Date();
    const uri = await stamp(picture, footerAt(now)).finally(() => dropCachedPicture(picture.uri));
    const { lat, lon, accuracyM } = fix ?? {};
    save([{ uri, lat, lon, accuracyM, address, takenAt: now.toISOString(), stamped: true }]);
  }

  // A gallery photo was taken at some other time and place, so it gets no stamp.
  const gallery = useGallery((uris) => save(uris.map((uri) => ({ uri }))));

  return (
    <Screen title={t('tool.geotag')} layout="list">
      <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
        {problem && problem !== 'noSignal' && <LocationPrompt problem={problem} />}
        {addPhotos.isError && (
          <Banner tone="error" text={t('common.saveFailed', { cause: causeOf(addPhotos.error) })}>
            <Button label={t('common.retry')} onPress={() => save([])} testID="geotag-retry" />
          </Banner>
        )}
        {focused && (
          <CameraCapture onCapture={capture}>
            <StampFooter lines={footerAt(new Date(minute))} fontSize={TYPE.body} />
          </CameraCapture>
        )}
        <FieldSelect fieldId={fieldId} onChange={setFieldId} />
        <Button
          kind="secondary"
          icon="images"
          label={t('photo.gallery')}
          busy={addPhotos.isPending || gallery.busy}
          onPress={gallery.open}
          testID="geotag-gallery"
        />
        <PhotoTiles photos={recent} />
      </ScrollView>
    </Screen>
  );
}

const styles = StyleSheet.create({ content: { ...PAGE_CONTENT, flexGrow: 1 } });
