import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { fitContainer, ResumableZoom } from 'react-native-zoom-toolkit';
import type { Size } from '../../utils/pickedFileTypes';
import PlainPhoto, { type PhotoProps } from './PlainPhoto';

const LEAST_ZOOM = 3;

const styles = StyleSheet.create({ stage: { flex: 1, overflow: 'hidden' } });

/** Zooms by pinch and double tap, and pans while zoomed. */
export default function ZoomablePhoto(props: PhotoProps): ReactNode {
  const [stage, setStage] = useState<Size>({ width: 1, height: 1 });
  const [photo, setPhoto] = useState<Size | null>(null);
  const fitted = photo
    ? fitContainer(photo.width / photo.height, stage)
    : stage;
  // A double tap zooms to `maxScale`, which must be enough for a long receipt to fill the width of the screen.
  const maxScale = Math.max(
    LEAST_ZOOM,
    stage.width / fitted.width,
    stage.height / fitted.height,
  );
  return (
    <GestureHandlerRootView
      style={styles.stage}
      onLayout={({ nativeEvent }) => setStage(nativeEvent.layout)}
    >
      <ResumableZoom extendGestures maxScale={maxScale}>
        <PlainPhoto
          {...props}
          // With downscaling, the photo would be decoded at its unzoomed size and blur when zoomed.
          allowDownscaling={false}
          draggable={false}
          onLoad={({ source }) => setPhoto(source)}
          style={{ width: fitted.width, height: fitted.height }}
        />
      </ResumableZoom>
    </GestureHandlerRootView>
  );
}
