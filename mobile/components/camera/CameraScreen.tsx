import { useKeepAwake } from 'expo-keep-awake';
import { useState, type PropsWithChildren, type ReactNode, type Ref } from 'react';
import { create } from 'zustand';
import { IconButton } from '@/components/ui/IconButton';
import { CameraChrome, type CameraChromeProps } from './CameraChrome';
import { CameraExplanation } from './CameraExplanation';
import { CameraFeed } from './CameraFeed';
import type { CameraAbilities, CameraFeedProps, CameraHandle } from './CameraFeed.types';
import { useCameraState } from './useCameraState';
import { ZoomControl } from './ZoomControl';

/** Pro iPhones cannot focus nearer than 18 cm. At this zoom, a card fills the frame from farther than that. */
const DEFAULT_ZOOM = 1.5;

/** The user's choice holds from one capture to the next. */
const useChosenZoom = create<number | null>(() => null);

function KeepAwake() {
  // A browser may refuse, and then has nothing to give back.
  useKeepAwake(undefined, { suppressDeactivateWarnings: true });
  return null;
}

interface CameraScreenProps
  extends
    Omit<CameraChromeProps, 'picture' | 'right' | 'floating'>,
    Pick<CameraFeedProps, 'codeFormats' | 'onCode'> {
  cameraRef?: Ref<CameraHandle>;
  /** The camera shows a picture, so a photo can be taken. */
  onReady?: () => void;
  /** Buttons for going on without the camera, shown when it cannot run. */
  alternatives?: ReactNode;
}

/** A whole screen with the running camera, its torch and its zoom, or with the reason why it cannot run. */
export function CameraScreen({
  cameraRef,
  codeFormats,
  onCode,
  onReady,
  alternatives,
  ...chrome
}: PropsWithChildren<CameraScreenProps>) {
  const { isRunning, problem, report, retry } = useCameraState();
  const [abilities, setAbilities] = useState<CameraAbilities>();
  const [torch, setTorch] = useState(false);
  const zoom = useChosenZoom() ?? (abilities?.hasZoom ? DEFAULT_ZOOM : 1);

  if (problem) {
    return (
      <CameraExplanation title={chrome.title} problem={problem} onRetry={retry} onClose={chrome.onClose}>
        {alternatives}
      </CameraExplanation>
    );
  }
  const feed = isRunning && (
    <>
      <KeepAwake />
      <CameraFeed
        {...{ torch, zoom, codeFormats, onCode }}
        ref={cameraRef}
        onProblem={report}
        onReady={(camera) => {
          setAbilities(camera);
          onReady?.();
        }}
      />
    </>
  );
  const torchButton = abilities?.hasTorch && (
    <IconButton
      icon={torch ? 'flashlight' : 'flashlight-outline'}
      label={torch ? 'Turn the torch off' : 'Turn the torch on'}
      tone={torch ? 'warning' : undefined}
      filled={torch}
      onPress={() => setTorch(!torch)}
    />
  );
  const zoomControl = <ZoomControl zoom={zoom} onChange={(step) => useChosenZoom.setState(step)} />;
  return <CameraChrome {...chrome} picture={feed} right={torchButton} floating={zoomControl} />;
}
