import { Image } from 'expo-image';
import { useRef, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { fitContainer, ResumableZoom, type ResumableZoomRefType } from 'react-native-zoom-toolkit';

import type { MediaProps } from './types';

const USUAL_ZOOM = 3;

/** A pinch or a double tap zooms: far enough for a tall screenshot to fill the width, or a panorama the height. */
export function ImageViewer({ uri, name, onError }: MediaProps) {
  const window = useWindowDimensions();
  const [room, setRoom] = useState({ width: window.width, height: window.height });
  const [ratio, setRatio] = useState<number>();
  const [isZoomed, setIsZoomed] = useState(false);
  const zoom = useRef<ResumableZoomRefType>(null);

  const fitted = ratio ? fitContainer(ratio, room) : room;
  const most = Math.max(USUAL_ZOOM, room.width / fitted.width, room.height / fitted.height);
  // A phone decodes an image for the size of its view, so the view is as large as the closest look.
  const detail = ratio ? most : 1;

  return (
    <View
      style={styles.room}
      onLayout={({ nativeEvent: { layout } }) => {
        if (layout.width === 0 || layout.height === 0) return;
        setRoom({ width: layout.width, height: layout.height });
        // A snackbar that comes or goes changes only the height, and must not lose the place.
        if (layout.width === room.width) return;
        zoom.current?.reset(false);
        setIsZoomed(false);
      }}
    >
      <ResumableZoom
        ref={zoom}
        extendGestures
        maxScale={most}
        // Until then, a swipe stays free for going back.
        panEnabled={isZoomed}
        onGestureEnd={() => setIsZoomed((zoom.current?.getState().scale ?? 1) > 1)}
      >
        <View style={[fitted, styles.frame]}>
          <Image
            source={{ uri }}
            accessibilityLabel={name}
            contentFit="contain"
            // The file at a path can be replaced, and is on this device already.
            cachePolicy="none"
            // A new size loads it again, with a ratio that is rounded anew.
            onLoad={({ source }) => setRatio((first) => first ?? source.width / source.height)}
            onError={onError}
            style={{
              width: fitted.width * detail,
              height: fitted.height * detail,
              transform: [{ scale: 1 / detail }],
            }}
          />
        </View>
      </ResumableZoom>
    </View>
  );
}

const styles = StyleSheet.create({
  room: { flex: 1, overflow: 'hidden' },
  frame: { alignItems: 'center', justifyContent: 'center', pointerEvents: 'none' },
});
