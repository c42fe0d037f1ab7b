import { CameraView } from 'expo-camera';
import { useImperativeHandle, useRef } from 'react';
import { Platform, StyleSheet } from 'react-native';
import { payloadOf } from '@/services/device/codes';
import { codeTypesOf } from '@/services/device/codes.types';
import type { CameraFeedProps } from './CameraFeed.types';

// expo-camera takes zoom as a share of the lens's greatest, which it does not reveal, so usual ones stand in.
// iOS raises the greatest zoom to the power of the share, and Android multiplies the two.
const USUAL_GREATEST_ZOOM = { ios: 128, android: 10 };

function shareOf(zoom: number): number {
  if (Platform.OS === 'ios') return Math.log(zoom) / Math.log(USUAL_GREATEST_ZOOM.ios);
  return zoom === 1 ? 0 : zoom / USUAL_GREATEST_ZOOM.android;
}

export function CameraFeed({ ref, torch, zoom, codeFormats, onCode, onReady, onProblem }: CameraFeedProps) {
  const camera = useRef<CameraView>(null);
  useImperativeHandle(ref, () => ({
    async takePhoto() {
      const photo = await camera.current?.takePictureAsync({ quality: 0.9, shutterSound: false });
      if (!photo) throw new Error('The camera is not ready.');
      return photo.uri;
    },
  }));
  return (
    <CameraView
      // Android takes its symbologies only as the camera starts.
      key={codeFormats?.join()}
      ref={camera}
      facing="back"
      enableTorch={torch}
      zoom={shareOf(zoom)}
      barcodeScannerSettings={codeFormats && { barcodeTypes: codeTypesOf(codeFormats) }}
      onBarcodeScanned={codeFormats && ((scan) => payloadOf(scan) && onCode?.(payloadOf(scan)))}
      onCameraReady={() => onReady({ hasTorch: true, hasZoom: true })}
      onMountError={() => onProblem('unavailable')}
      style={StyleSheet.absoluteFill}
    />
  );
}
