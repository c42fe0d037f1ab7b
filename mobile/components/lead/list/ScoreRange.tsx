import { useState } from 'react';
import { Platform } from 'react-native';
import { Row } from '@/components/ui/Row';
import { TextField } from '@/components/ui/TextField';
import { makeStyles } from '@/hooks/useTheme';
import type { LeadFilter } from '@/services/leads/leadFilter';

function ScoreBound({
  label,
  value,
  onChange,
}: {
  label: string;
  value?: number;
  onChange: (value?: number) => void;
}) {
  const styles = useStyles();
  // A minus sign is typed before there is a number to hold it.
  const [onlyMinus, setOnlyMinus] = useState(false);
  return (
    <TextField
      label={label}
      placeholder="Any"
      // Weights can be negative, and iOS's number pad has no minus.
      keyboardType={Platform.OS === 'ios' ? 'numbers-and-punctuation' : 'numeric'}
      maxLength={7}
      value={String(value ?? (onlyMinus ? '-' : ''))}
      onChangeText={(typed) => {
        if (!/^-?\d*$/.test(typed)) return;
        setOnlyMinus(typed === '-');
        onChange(/\d/.test(typed) ? Number(typed) : undefined);
      }}
      style={styles.half}
    />
  );
}

export function ScoreRange({
  filter,
  onChange,
}: {
  filter: LeadFilter;
  onChange: (change: LeadFilter) => void;
}) {
  return (
    <Row gap="md">
      <ScoreBound
        label="Lowest score"
        value={filter.minScore}
        onChange={(minScore) => onChange({ minScore })}
      />
      <ScoreBound
        label="Highest score"
        value={filter.maxScore}
        onChange={(maxScore) => onChange({ maxScore })}
      />
    </Row>
  );
}

const useStyles = makeStyles(() => ({ half: { flex: 1 } }));
