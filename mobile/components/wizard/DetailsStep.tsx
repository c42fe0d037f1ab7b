import { useMemo, useState } from 'react';
import { DateField } from '@/components/ui/DateField';
import { PickerField } from '@/components/ui/PickerField';
import { Row } from '@/components/ui/Row';
import { TextField } from '@/components/ui/TextField';
import type { Wizard } from '@/hooks/useEventWizard';
import { timeZoneOptions } from './timeZones';

const HALF = { flexGrow: 1, flexBasis: 156 };

export function DetailsStep({ wizard: { values, errors, change } }: { wizard: Wizard }) {
  const timeZones = useMemo(() => timeZoneOptions(values.timeZone), [values.timeZone]);
  // A browser reports each half-typed start. The end follows one that lies after it, and then comes back.
  const [pushedEnd, setPushedEnd] = useState<{ from: string; to: string }>();
  function changeStart(startDate: string) {
    const chosenEnd = pushedEnd?.to === values.endDate ? pushedEnd.from : values.endDate;
    const endDate = chosenEnd < startDate ? startDate : chosenEnd;
    setPushedEnd({ from: chosenEnd, to: endDate });
    change({ startDate, endDate });
  }
  function changeEnd(endDate: string) {
    setPushedEnd(undefined);
    change({ endDate });
  }
  return (
    <>
      <TextField
        label="Event name"
        required
        autoCapitalize="words"
        value={values.name}
        error={errors.name}
        onChangeText={(name) => change({ name })}
      />
      <TextField
        label="Venue"
        autoCapitalize="words"
        value={values.venue}
        error={errors.venue}
        onChangeText={(venue) => change({ venue })}
      />
      <Row wrap gap="lg" style={{ alignItems: 'flex-start' }}>
        <DateField
          label="Start date"
          required
          style={HALF}
          value={values.startDate}
          error={errors.startDate}
          onChange={changeStart}
        />
        <DateField
          label="End date"
          required
          style={HALF}
          minimum={values.startDate}
          value={values.endDate}
          error={errors.endDate}
          onChange={changeEnd}
        />
      </Row>
      <PickerField
        label="Time zone"
        required
        hint="Daily counts and charts use the venue’s time."
        options={timeZones}
        value={values.timeZone}
        error={errors.timeZone}
        onChange={(timeZone) => change({ timeZone })}
      />
    </>
  );
}
