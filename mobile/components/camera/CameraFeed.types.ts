import type { Ref } from 'react';
import type { CodeFormat } from '@/services/device/codes.types';

export interface CameraHandle {
  /** Resolves to the photo's address. It has the camera's own size. */
  takePhoto(): Promise<string>;
}

export type CameraProblem = 'denied' | 'unavailable' | 'insecure' | 'decoder';

export interface CameraAbilities {
  hasTorch: boolean;
  /** Without it, zooming only cuts the middle out of the picture. */
  hasZoom: boolean;
}

export interface CameraFeedProps {
  ref?: Ref<CameraHandle>;
  torch: boolean;
  /** How many times the picture is enlarged. */
  zoom: number;
  /** What to scan for. Without it nothing is decoded. */
  codeFormats?: readonly CodeFormat[];
  /** Called again and again while a code stays in view. */
  onCode?: (payload: string) => void;
  onReady: (camera: CameraAbilities) => void;
  onProblem: (problem: CameraProblem) => void;
}
