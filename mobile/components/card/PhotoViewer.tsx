import { Image } from 'expo-image';
import { useRef, useState } from 'react';
import { useWindowDimensions } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { fitContainer, ResumableZoom, type ResumableZoomRefType } from 'react-native-zoom-toolkit';
import { IconButton } from '@/components/ui/IconButton';
import { Overlay } from '@/components/ui/Overlay';
import { Row } from '@/components/ui/Row';
import { makeStyles } from '@/hooks/useTheme';

const MAX_ZOOM = 4;
const ZOOM_STEP = 1.6;

interface PhotoViewerProps {
  uri: string;
  label: string;
  onClose: () => void;
}

/** A photo on the whole screen. Pinch, tap twice or use the buttons to zoom, and drag to move. */
export function PhotoViewer({ uri, label, onClose }: PhotoViewerProps) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const screen = useWindowDimensions();
  const zoom = useRef<ResumableZoomRefType>(null);
  const [ratio, setRatio] = useState(screen.width / screen.height);
  const zoomBy = (factor: number) => zoom.current?.zoom(zoom.current.getState().scale * factor);

  return (
    <Overlay label={label} onClose={onClose}>
      <GestureHandlerRootView style={styles.viewer}>
        <ResumableZoom ref={zoom} maxScale={MAX_ZOOM} extendGestures>
          <Image
            source={{ uri }}
            accessibilityLabel={label}
            contentFit="contain"
            allowDownscaling={false}
            cachePolicy="none"
            onLoad={({ source }) => setRatio(source.width / source.height)}
            draggable={false}
            style={fitContainer(ratio, screen)}
          />
        </ResumableZoom>
        <Row gap="md" style={[styles.controls, { marginBottom: insets.bottom }]}>
          <IconButton icon="remove" label="Zoom out" onPress={() => zoomBy(1 / ZOOM_STEP)} />
          <IconButton icon="add" label="Zoom in" onPress={() => zoomBy(ZOOM_STEP)} />
          <IconButton icon="close" label="Close the photo" filled onPress={onClose} />
        </Row>
      </GestureHandlerRootView>
    </Overlay>
  );
}

const useStyles = makeStyles(({ colors, radius, shadow, space }) => ({
  viewer: { flex: 1, overflow: 'hidden', backgroundColor: '#000000' },
  controls: {
    position: 'absolute',
    bottom: space.xl,
    alignSelf: 'center',
    padding: space.sm,
    borderRadius: radius.pill,
    backgroundColor: colors.surface,
    ...shadow.floating,
  },
}));
