import { EMAIL_STATUSES, LEAD_SOURCES, RATINGS, type TradeEvent } from '@lead-capture/core';
import { memo } from 'react';
import { Field } from '@/components/ui/Field';
import { PickerField } from '@/components/ui/PickerField';
import { Row } from '@/components/ui/Row';
import { SwitchRow } from '@/components/ui/SwitchRow';
import { useMemberName } from '@/hooks/useLeads';
import { useFilterChoices } from '@/hooks/useLeadSearch';
import { makeStyles } from '@/hooks/useTheme';
import type { LeadFilter } from '@/services/leads/leadFilter';
import { EMAIL_STATUS_LABELS, INTERACTIONS, SOURCES } from '../leadText';
import { SingleChoice } from '../question/SingleChoice';
import { formatDay, NO_ANSWER } from './filterChips';
import { ScoreRange } from './ScoreRange';

export interface FilterFieldsProps {
  events: TradeEvent[];
  filter: LeadFilter;
  onChange: (change: LeadFilter) => void;
}

interface ChoiceProps<Value> {
  label: string;
  /** The name for no filter. */
  any: string;
  options: { value: Value; label: string; description?: string }[];
  value: Value | undefined;
  onChange: (value: Value | undefined) => void;
}

function Picked<Value>({ any, options, ...field }: ChoiceProps<Value>) {
  const styles = useStyles();
  return (
    <PickerField {...field} options={[{ value: undefined, label: any }, ...options]} style={styles.picker} />
  );
}

function Segmented<Value>({ label, any, options, value, onChange }: ChoiceProps<Value>) {
  return (
    <Field label={label}>
      <SingleChoice
        label={label}
        options={[any, ...options.map((option) => option.label)]}
        chosen={[options.find((option) => option.value === value)?.label ?? any]}
        onToggle={(chosen) => onChange(options.find((option) => option.label === chosen)?.value)}
      />
    </Field>
  );
}

/** Every option and rating of the events' questions. */
const answersOf = (events: TradeEvent[]) =>
  events.flatMap(({ name, qualifiers }) =>
    qualifiers.flatMap(({ id, label, type, options }) =>
      (type === 'text' ? [] : type === 'rating' ? RATINGS : options).map((answer) => ({
        value: `${id} ${answer}`,
        label: `${label}: ${answer}`,
        description: events.length > 1 ? name : undefined,
        filter: { questionId: id, answer },
      })),
    ),
  );

/** Memoised, so that the arrival of the leads and their count does not draw every field again. */
export const FilterFields = memo(function FilterFields({ events, filter, onChange }: FilterFieldsProps) {
  const styles = useStyles();
  const nameOf = useMemberName();
  const { eventId, questionId, answer } = filter;
  const { capturerIds = [], days = [] } = useFilterChoices(eventId).data ?? {};
  const withChosen = (values: string[], chosen?: string) => [
    ...new Set(chosen ? [...values, chosen] : values),
  ];
  const answers = answersOf(events.filter(({ id }) => id === (eventId ?? id)));
  return (
    <>
      <Row wrap gap="md" style={styles.pickers}>
        <Picked
          label="Event"
          any="All events"
          options={events.map(({ id, name }) => ({ value: id, label: name }))}
          value={eventId}
          // A question belongs to one event.
          onChange={(chosen) => onChange({ eventId: chosen, ...(chosen && chosen !== eventId && NO_ANSWER) })}
        />
        <Picked
          label="Captured by"
          any="Anyone"
          options={withChosen(capturerIds, filter.capturedBy)
            .map((id) => ({ value: id, label: nameOf(id) }))
            .sort((a, b) => a.label.localeCompare(b.label))}
          value={filter.capturedBy}
          onChange={(capturedBy) => onChange({ capturedBy })}
        />
        <Picked
          label="Day"
          any="Any day"
          options={withChosen(days, filter.day).map((day) => ({ value: day, label: formatDay(day) }))}
          value={filter.day}
          onChange={(day) => onChange({ day })}
        />
        {answers.length > 0 && (
          <Picked
            label="Answer"
            any="Any answer"
            options={answers}
            value={questionId && `${questionId} ${answer}`}
            onChange={(chosen) =>
              onChange(answers.find(({ value }) => value === chosen)?.filter ?? NO_ANSWER)
            }
          />
        )}
      </Row>
      <Segmented
        label="Source"
        any="Any"
        options={LEAD_SOURCES.map((value) => ({ value, label: SOURCES[value].label }))}
        value={filter.source}
        onChange={(source) => onChange({ source })}
      />
      <ScoreRange filter={filter} onChange={onChange} />
      <Row>
        <Picked
          label="Email status"
          any="Any status"
          options={EMAIL_STATUSES.map((value) => ({ value, label: EMAIL_STATUS_LABELS[value] }))}
          value={filter.emailStatus}
          onChange={(emailStatus) => onChange({ emailStatus })}
        />
      </Row>
      <Segmented
        label="Their response"
        any="Any"
        options={(['opened', 'clicked'] as const).map((value) => ({
          value,
          label: INTERACTIONS[value].label,
        }))}
        value={filter.interaction}
        onChange={(interaction) => onChange({ interaction })}
      />
      <SwitchRow
        label="Only failed CRM pushes"
        value={filter.crmStatus === 'failed'}
        onValueChange={(only) => onChange({ crmStatus: only ? 'failed' : undefined })}
      />
    </>
  );
});

const useStyles = makeStyles(() => ({
  pickers: { alignItems: 'flex-start' },
  picker: { flexGrow: 1, flexShrink: 1, flexBasis: '40%' },
}));
