import { launchImageLibraryAsync } from 'expo-image-picker';
import { useRef, useState, type PropsWithChildren, type ReactNode } from 'react';
import { View } from 'react-native';
import type { CameraHandle } from '@/components/camera/CameraFeed.types';
import { CameraScreen } from '@/components/camera/CameraScreen';
import { Button } from '@/components/ui/Button';
import { Row } from '@/components/ui/Row';
import { toast } from '@/components/ui/toast';
import { reportUnkeptPhoto } from '@/hooks/useCards';
import { makeStyles } from '@/hooks/useTheme';
import { Shutter } from './Shutter';

const SUBJECTS = {
  card: {
    title: 'Photo card',
    hint: 'Blurred? Move back and zoom in',
    frameRatio: 1.7,
  },
  stack: { title: 'Photo card', hint: 'Take them all now, check them later', frameRatio: 1.7 },
  front: { title: 'Retake', hint: 'The new photo replaces this card and what you typed', frameRatio: 1.7 },
  back: { title: 'Back of the card', hint: 'The back fills in what the front lacks', frameRatio: 1.7 },
  badge: { title: 'Printed badge', hint: 'Get the name and company in the frame', frameRatio: 1.2 },
};

interface CardCameraProps {
  subject: keyof typeof SUBJECTS;
  /** The last photo is being kept, and no other is wanted. */
  isBusy: boolean;
  onPhoto: (uri: string) => void;
  /** With it, several may be chosen from the gallery. */
  onSeveral?: (uris: string[]) => void;
  onClose: () => void;
  /** Stands to the right of the shutter. */
  action?: ReactNode;
  /** More ways to go on when the camera cannot run. */
  alternatives?: ReactNode;
}

/** Children stand above the shutter. */
export function CardCamera({
  subject,
  isBusy,
  onPhoto,
  onSeveral,
  onClose,
  action,
  alternatives,
  children,
}: PropsWithChildren<CardCameraProps>) {
  const styles = useStyles();
  const camera = useRef<CameraHandle>(null);
  const [isReady, setReady] = useState(false);
  const [isTaking, setTaking] = useState(false);

  async function takePhoto() {
    setTaking(true);
    const photo = await camera.current?.takePhoto().catch(() => undefined);
    if (photo) onPhoto(photo);
    else toast.error('The photo was not taken', 'Try again, or choose one from the gallery.');
    setTaking(false);
  }

  async function choosePhotos() {
    try {
      const allowsMultipleSelection = Boolean(onSeveral);
      const { assets } = await launchImageLibraryAsync({ mediaTypes: 'images', allowsMultipleSelection });
      const uris = (assets ?? []).map(({ uri }) => uri);
      if (uris.length > 1) onSeveral?.(uris);
      else if (uris[0]) onPhoto(uris[0]);
    } catch {
      reportUnkeptPhoto();
    }
  }

  const gallery = { icon: 'images-outline', loading: isBusy, onPress: choosePhotos } as const;
  return (
    <CameraScreen
      {...SUBJECTS[subject]}
      cameraRef={camera}
      onClose={onClose}
      onReady={() => setReady(true)}
      alternatives={
        <>
          <Button label={onSeveral ? 'Choose photos' : 'Choose a photo'} variant="secondary" {...gallery} />
          {alternatives}
        </>
      }
    >
      {children}
      <Row>
        <View style={styles.side}>
          <Button label="Gallery" variant="plain" compact {...gallery} />
        </View>
        <Shutter onPress={takePhoto} disabled={!isReady || isTaking || isBusy} />
        <View style={styles.side}>{action}</View>
      </Row>
    </CameraScreen>
  );
}

const useStyles = makeStyles(() => ({ side: { flex: 1 } }));
