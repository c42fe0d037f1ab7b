import { View } from 'react-native';
import { Button } from '@/components/ui/Button';
import { Notice } from '@/components/ui/Notice';
import { Row } from '@/components/ui/Row';
import { reportUnchangedCard } from '@/hooks/useCards';
import { useLocalStore } from '@/hooks/useLocalStore';
import { makeStyles } from '@/hooks/useTheme';
import { removeBack } from '@/services/card/cardDrafts';
import { readFailedCardsAgain } from '@/services/card/cardReader';
import type { CardSide, Side } from '@/services/card/cardSides';
import type { CardProblem } from '@/services/card/recogniseCard';
import { CardThumbnail } from './CardThumbnail';

const PROBLEMS: Record<CardProblem, { title: string; message: string }> = {
  blank: {
    title: 'No text was found',
    message:
      'The photo may be blank or blurred. Retake it from farther back with more zoom, or type the details below.',
  },
  illegible: {
    title: 'The text could not be read',
    message:
      'It is blurred, or not in Latin letters. Retake the photo, try the other side, or type the details below.',
  },
  engine: {
    title: 'Text recognition did not run',
    message:
      'Read it again once the card reader is on this device, or type the details below. The photo is kept with the lead.',
  },
};

interface CardPhotosProps {
  sides: CardSide[];
  onAim: (side: Side) => void;
}

/** The photos taken, the buttons to take them again, and why one could not be read. */
export function CardPhotos({ sides: [front, back], onAim }: CardPhotosProps) {
  const styles = useStyles();
  const store = useLocalStore();
  if (!front) return null;
  const tinted = { variant: 'tinted', compact: true } as const;
  const retakeFront = (label: string) => (
    <Button label={label} icon="camera-outline" {...tinted} onPress={() => onAim('front')} />
  );
  // A front that holds only a logo is no problem once the back has been read.
  const problem = front.result?.problem === 'engine' ? 'engine' : (back ?? front).result?.problem;
  return (
    <>
      <Row gap="md">
        <View style={[styles.column, !back && styles.wide]}>
          <CardThumbnail jpeg={front.jpeg} />
          {back && retakeFront('Retake front')}
        </View>
        {back ? (
          <View style={styles.column}>
            <CardThumbnail jpeg={back.jpeg} label="Back of the card" />
            <Button
              label="Remove back"
              icon="close"
              {...tinted}
              onPress={() => removeBack(store, back.leadId).catch(reportUnchangedCard)}
            />
          </View>
        ) : (
          <View style={styles.column}>
            {retakeFront('Retake')}
            {!front.badge && <Button label="Add back" icon="add" {...tinted} onPress={() => onAim('back')} />}
          </View>
        )}
      </Row>
      {problem && (
        <Notice tone="warning" {...PROBLEMS[problem]}>
          {problem === 'engine' && (
            <Button
              label="Read again"
              icon="refresh"
              variant="secondary"
              compact
              onPress={() => readFailedCardsAgain(store).catch(reportUnchangedCard)}
            />
          )}
        </Notice>
      )}
    </>
  );
}

const useStyles = makeStyles(({ space }) => ({
  column: { flex: 1, gap: space.sm },
  wide: { flex: 1.6 },
}));
