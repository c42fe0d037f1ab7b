import { needsDarkGround } from '@lead-capture/core';
import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';

export interface LogoLook {
  /** Width over height. */
  ratio: number;
  onDark: boolean;
}

/** Enough to keep a wordmark's strokes, and quick to decode on a phone. */
const SAMPLE_WIDTH = 160;

export async function measureLogo(uri: string): Promise<LogoLook> {
  const sample = await ImageManipulator.manipulate(uri).resize({ width: SAMPLE_WIDTH }).renderAsync();
  const { base64 = '', width, height } = await sample.saveAsync({ format: SaveFormat.PNG, base64: true });
  const png = Uint8Array.from(atob(base64), (byte) => byte.charCodeAt(0));
  return { ratio: width / height, onDark: needsDarkGround(png.buffer) };
}
