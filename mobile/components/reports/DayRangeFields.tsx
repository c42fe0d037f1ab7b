import { dayRangeSchema, messagesByField, type DayRange } from '@lead-capture/core';
import { DateField } from '@/components/ui/DateField';

export function DayRangeFields({
  range,
  onChange,
}: {
  range: DayRange;
  onChange: (range: DayRange) => void;
}) {
  const { error } = dayRangeSchema.safeParse(range);
  const problems = error ? messagesByField(error) : {};
  return (
    <>
      <DateField
        label="First day"
        value={range.from}
        error={problems.from}
        onChange={(from) => onChange({ ...range, from })}
      />
      <DateField
        label="Last day"
        hint="Both days are included, in the event’s time zone."
        value={range.to}
        error={problems.to}
        onChange={(to) => onChange({ ...range, to })}
      />
    </>
  );
}
