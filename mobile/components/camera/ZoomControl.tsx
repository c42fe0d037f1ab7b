import { Row } from '@/components/ui/Row';
import { Text } from '@/components/ui/Text';
import { Touchable } from '@/components/ui/Touchable';
import { makeStyles } from '@/hooks/useTheme';

const STEPS = [1, 1.5, 2.5];

export function ZoomControl({ zoom, onChange }: { zoom: number; onChange: (zoom: number) => void }) {
  const styles = useStyles();
  return (
    <Row role="radiogroup" aria-label="Zoom" style={styles.steps}>
      {STEPS.map((step) => (
        <Touchable
          key={step}
          role="radio"
          aria-checked={step === zoom}
          aria-label={`Zoom ${step}×`}
          onPress={() => onChange(step)}
          style={[styles.step, step === zoom && styles.chosen]}
        >
          <Text variant="smallStrong" maxFontSizeMultiplier={1.3} style={step === zoom && styles.chosenText}>
            {step}×
          </Text>
        </Touchable>
      ))}
    </Row>
  );
}

const useStyles = makeStyles(({ colors, radius, size, space }) => ({
  steps: {
    alignSelf: 'center',
    gap: 0,
    marginBottom: space.md,
    borderRadius: radius.pill,
    backgroundColor: 'rgba(0, 0, 0, 0.72)',
  },
  step: {
    minWidth: 52,
    minHeight: size.touch,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
  },
  chosen: { backgroundColor: colors.text },
  chosenText: { color: colors.page },
}));
