import { launchImageLibraryAsync } from 'expo-image-picker';
import { useRef, useState } from 'react';
import { View } from 'react-native';
import type { CameraHandle } from '@/components/camera/CameraFeed.types';
import { CameraScreen } from '@/components/camera/CameraScreen';
import { Button } from '@/components/ui/Button';
import { Row } from '@/components/ui/Row';
import { toast } from '@/components/ui/toast';
import { reportUnopenedPicture } from '@/hooks/useCardScan';
import { makeStyles } from '@/hooks/useTheme';
import { Shutter } from './Shutter';

export const SUBJECTS = {
  front: { title: 'Photo card', hint: 'Fill the frame with the card', frameRatio: 1.7 },
  back: { title: 'Back of the card', hint: 'The back fills in what the front lacks', frameRatio: 1.7 },
  badge: { title: 'Printed badge', hint: 'Get the name and company in the frame', frameRatio: 1.2 },
};

interface CardCameraProps {
  subject: keyof typeof SUBJECTS;
  onPhoto: (uri: string) => void;
  onClose: () => void;
  /** Goes on without a photo. */
  onSkip: () => void;
}

export function CardCamera({ subject, onPhoto, onClose, onSkip }: CardCameraProps) {
  const styles = useStyles();
  const camera = useRef<CameraHandle>(null);
  const [isReady, setReady] = useState(false);
  const [isTaking, setTaking] = useState(false);

  async function takePhoto() {
    setTaking(true);
    const photo = await camera.current?.takePhoto().catch(() => undefined);
    setTaking(false);
    if (photo) onPhoto(photo);
    else toast.error('The photo was not taken', 'Try again, or choose one from the gallery.');
  }

  async function choosePhoto() {
    try {
      const { assets } = await launchImageLibraryAsync({ mediaTypes: 'images' });
      if (assets?.[0]) onPhoto(assets[0].uri);
    } catch {
      reportUnopenedPicture();
    }
  }

  return (
    <CameraScreen
      {...SUBJECTS[subject]}
      cameraRef={camera}
      onClose={onClose}
      onReady={() => setReady(true)}
      alternatives={
        <>
          <Button label="Choose a photo" icon="images-outline" variant="secondary" onPress={choosePhoto} />
          <Button label={subject === 'front' ? 'New form' : 'Skip'} variant="secondary" onPress={onSkip} />
        </>
      }
    >
      <Row>
        <View style={styles.side}>
          <Button label="Gallery" icon="images-outline" variant="plain" compact onPress={choosePhoto} />
        </View>
        <Shutter onPress={takePhoto} disabled={!isReady || isTaking} />
        <View style={styles.side}>
          <Button
            label={subject === 'front' ? 'Type' : 'Skip'}
            icon={subject === 'front' ? 'create-outline' : 'arrow-forward'}
            variant="plain"
            compact
            onPress={onSkip}
          />
        </View>
      </Row>
    </CameraScreen>
  );
}

const useStyles = makeStyles(() => ({ side: { flex: 1 } }));
