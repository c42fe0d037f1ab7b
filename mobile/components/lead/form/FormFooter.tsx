import type { TradeEvent } from '@lead-capture/core';
import { Button } from '@/components/ui/Button';
import { Row } from '@/components/ui/Row';
import { makeStyles } from '@/hooks/useTheme';
import { ScoreTile } from '../Score';

interface FormFooterProps {
  score: number;
  event: TradeEvent;
  onSave: () => void;
  onSaveAndNext?: () => void;
}

export function FormFooter({ score, event, onSave, onSaveAndNext }: FormFooterProps) {
  const styles = useStyles();
  return (
    <Row>
      <ScoreTile live score={score} event={event} />
      {onSaveAndNext && (
        <Button label="Save and next" variant="secondary" onPress={onSaveAndNext} style={styles.button} />
      )}
      <Button label="Save" onPress={onSave} style={styles.button} />
    </Row>
  );
}

const useStyles = makeStyles(({ space }) => ({
  button: { flexGrow: 1, flexShrink: 1, minWidth: 96, paddingHorizontal: space.md },
}));
