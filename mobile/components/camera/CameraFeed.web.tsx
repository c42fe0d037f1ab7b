import { useEffect, useEffectEvent, useImperativeHandle, useRef, useState } from 'react';
import { decodeCodes } from '@/services/device/browserDecoder';
import type { CameraFeedProps, CameraProblem } from './CameraFeed.types';

// expo-camera's browser view takes the default 640 by 480, too coarse for small print and dense codes.
const WANTED_VIDEO = { facingMode: 'environment', width: { ideal: 1920 }, resizeMode: 'none' };
const REST_BETWEEN_FRAMES_MS = 120;
const FILL = { position: 'absolute', width: '100%', height: '100%', objectFit: 'cover' } as const;

function problemOf(error: unknown): CameraProblem {
  if (!window.isSecureContext) return 'insecure';
  return error instanceof DOMException && error.name === 'NotAllowedError' ? 'denied' : 'unavailable';
}

/** The middle of the present frame, as it shows when enlarged `crop` times. */
function cutFrame(video: HTMLVideoElement, crop: number): OffscreenCanvas {
  const canvas = new OffscreenCanvas(video.videoWidth / crop, video.videoHeight / crop);
  canvas
    .getContext('2d')
    ?.drawImage(video, (canvas.width - video.videoWidth) >> 1, (canvas.height - video.videoHeight) >> 1);
  return canvas;
}

async function photograph(video: HTMLVideoElement | null, crop: number): Promise<string> {
  if (!video?.videoWidth) throw new Error('The camera is not ready.');
  const canvas = cutFrame(video, crop);
  const photo = await canvas.convertToBlob({ type: 'image/jpeg', quality: 0.95 });
  // Safari counts a canvas against its limit until it is emptied.
  canvas.width = 0;
  return URL.createObjectURL(photo);
}

export function CameraFeed({ ref, torch, zoom, codeFormats, onCode, onReady, onProblem }: CameraFeedProps) {
  const video = useRef<HTMLVideoElement>(null);
  const [track, setTrack] = useState<MediaStreamTrack>();
  const abilities: { torch?: unknown; zoom?: { max: number } } = { ...(track?.getCapabilities() as object) };
  const hasTorch = Boolean(abilities.torch);
  const lensZoom = abilities.zoom && Math.min(zoom, abilities.zoom.max);
  const crop = zoom / (lensZoom ?? 1);
  const report = useEffectEvent(onProblem);
  const decodeFrame = useEffectEvent(async () => {
    const frame = video.current;
    if (!codeFormats || !frame || frame.readyState < frame.HAVE_CURRENT_DATA) return [];
    return decodeCodes(crop === 1 ? frame : cutFrame(frame, crop), codeFormats);
  });
  const deliver = useEffectEvent((payload: string) => onCode?.(payload));

  useImperativeHandle(ref, () => ({ takePhoto: () => photograph(video.current, crop) }));

  useEffect(() => {
    let isShown = true;
    const opening = (async () => navigator.mediaDevices.getUserMedia({ video: WANTED_VIDEO }))();
    opening.then(
      (stream) => {
        if (!isShown || !video.current) return;
        const [opened] = stream.getVideoTracks();
        opened?.addEventListener('ended', () => report('unavailable'));
        video.current.srcObject = stream;
        setTrack(opened);
      },
      (error: unknown) => isShown && report(problemOf(error)),
    );
    return () => {
      isShown = false;
      opening.then((stream) => stream.getTracks().forEach((opened) => opened.stop())).catch(() => {});
    };
  }, []);

  useEffect(() => {
    const advanced = [hasTorch && { torch }, lensZoom && { zoom: lensZoom }].filter(Boolean);
    if (advanced.length > 0) track?.applyConstraints({ advanced } as MediaTrackConstraints).catch(() => {});
  }, [track, hasTorch, torch, lensZoom]);

  useEffect(() => {
    let isShown = true;
    (async () => {
      while (isShown) {
        for (const payload of await decodeFrame()) if (isShown) deliver(payload);
        await new Promise((resume) => setTimeout(resume, REST_BETWEEN_FRAMES_MS));
      }
    })().catch(() => isShown && report('decoder'));
    return () => {
      isShown = false;
    };
  }, []);

  const facesUser = track?.getSettings().facingMode === 'user';
  return (
    <video
      ref={video}
      aria-hidden
      autoPlay
      muted
      playsInline
      onLoadedData={() => onReady({ hasTorch, hasZoom: lensZoom !== undefined })}
      style={{ ...FILL, transform: `scale(${facesUser ? -crop : crop}, ${crop})` }}
    />
  );
}
