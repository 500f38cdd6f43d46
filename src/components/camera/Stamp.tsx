import { useRef, type ReactNode } from 'react';
import { Image, PixelRatio, Platform, StyleSheet, View } from 'react-native';
import { captureRef, releaseCapture } from 'react-native-view-shot';
import { create } from 'zustand';
import { LIMITS } from '@/core/limits';
import { i18n } from '@/i18n';
import { PICTURE_GROUND } from '@/services/photos/pictures';
import { MAP_INK } from '@/theme';
import { Directed } from '../kit/Directed';
import { Text } from '../kit/Text';
import type { Picture } from './types';

/** The footer's font size is the picture's shorter side divided by this. */
const TEXT_SHARE = 26;

const CAPTURE = {
  format: 'jpg',
  quality: 0.95,
  result: Platform.OS === 'web' ? 'data-uri' : 'tmpfile',
  // Without this option, iOS draws a view that is larger than the screen as a blank.
  useRenderInContext: true,
} as const;

export function StampFooter({ lines, fontSize }: { lines: readonly string[]; fontSize: number }): ReactNode {
  return (
    <Directed style={[styles.footer, { padding: fontSize / 2 }]}>
      {lines.map((line, index) => (
        <Text key={index} bold={index === 0} allowFontScaling={false} style={[styles.line, { fontSize }]}>
          {line}
        </Text>
      ))}
    </Directed>
  );
}

interface Job {
  picture: Picture;
  lines: readonly string[];
  resolve(uri: string): void;
  reject(error: unknown): void;
}

/** The picture over its footer, out of sight. A view is captured at its own size, so it is as large as the picture. */
function Canvas({ picture: { uri, width, height }, lines, resolve, reject }: Job): ReactNode {
  const view = useRef<View>(null);
  const scale = Math.min(1, LIMITS.photoSidePx / Math.max(width, height)) / PixelRatio.get();
  const size = { width: width * scale, height: height * scale };
  // A loaded image is drawn in the next frame.
  const capture = (): unknown => requestAnimationFrame(() => captureRef(view, CAPTURE).then(resolve, reject));
  return (
    <View style={styles.hidden} aria-hidden>
      <View ref={view} collapsable={false} style={[styles.sheet, { width: size.width }]}>
        <Image
          source={{ uri }}
          style={size}
          resizeMethod="resize"
          fadeDuration={0}
          onLoad={capture}
          onError={() => reject(new Error(i18n.t('photo.unreadable')))}
        />
        {lines.length > 0 && (
          <StampFooter
            lines={lines}
            fontSize={PixelRatio.roundToNearestPixel(Math.min(size.width, size.height) / TEXT_SHARE)}
          />
        )}
      </View>
    </View>
  );
}

const useJobs = create<Job[]>(() => []);

/** Draws the pictures that are being stamped. It stands outside every screen, so that leaving one drops no photo. */
export function Easel(): ReactNode {
  const job = useJobs((jobs): Job | undefined => jobs[0]);
  return job && <Canvas key={job.picture.uri} {...job} />;
}

/** Gives a temporary copy of the picture, on a white ground and with any lines burnt in under it. */
export function stamp(picture: Picture, lines: readonly string[]): Promise<string> {
  return new Promise<string>((resolve, reject) => {
    useJobs.setState((jobs) => [...jobs, { picture, lines, resolve, reject }], true);
  }).finally(() => useJobs.setState((jobs) => jobs.slice(1), true));
}

/** Deletes that copy, which may lie outside the app's cache. */
export function releaseStamped(uri: string): void {
  releaseCapture(uri);
}

const styles = StyleSheet.create({
  footer: { backgroundColor: MAP_INK.casing },
  line: { color: MAP_INK.light },
  hidden: { position: 'absolute', width: 1, height: 1, top: -1, overflow: 'hidden' },
  sheet: { position: 'absolute', left: 0, top: 0, backgroundColor: PICTURE_GROUND },
});
