import {
  assignColumn,
  columnsProblem,
  counted,
  LIST_FIELD_LABELS,
  listFieldAt,
  readAttendeeRow,
  type ListColumns,
  type ListSource,
} from '@lead-capture/core';
import { useState } from 'react';
import { Button } from '@/components/ui/Button';
import { Notice } from '@/components/ui/Notice';
import { Screen } from '@/components/ui/Screen';
import { Text } from '@/components/ui/Text';
import type { ChosenList } from '@/hooks/useAttendeeUpload';
import { errorMessage } from '@/services/api/client';
import { ContactPreview } from './ContactPreview';
import { FieldAssigner } from './FieldAssigner';
import { SourceChoice } from './SourceChoice';

interface ColumnCheckProps extends ChosenList {
  replacesList: boolean;
  isBusy: boolean;
  error: unknown;
  onSource: (source: ListSource) => void;
  onImport: (columns: ListColumns) => void;
  onCancel: () => void;
}

/** Shows how the file was understood, to be corrected before the import. */
export function ColumnCheck({
  file,
  preview,
  replacesList,
  isBusy,
  error,
  onSource,
  onImport,
  onCancel,
}: ColumnCheckProps) {
  const { headings, sample, rowCount } = preview;
  const [columns, setColumns] = useState(preview.columns);
  const problem = rowCount === 0 ? 'This sheet has no rows.' : columnsProblem(columns);
  const rows = counted(rowCount, 'row');
  const pieces = headings.map((text, place) => ({
    text,
    detail: sample.flatMap((cells) => cells[place] || []).join(', ') || 'Empty',
  }));
  const footer = (
    <>
      {problem && <Notice tone="warning" message={problem} />}
      {error ? <Notice tone="danger" title="Nothing was imported" message={errorMessage(error)} /> : null}
      <Button
        label={`Import ${rows}`}
        disabled={Boolean(problem)}
        loading={isBusy}
        onPress={() => onImport(columns)}
      />
    </>
  );
  return (
    <Screen title="Check the columns" back={onCancel} footer={footer}>
      <Text tone="secondary">{`${file.name} has ${rows}${replacesList ? ' and will replace the present list' : ''}.`}</Text>
      <SourceChoice {...preview} onChange={onSource} />
      <ContactPreview
        title="First row"
        details={readAttendeeRow(sample[0] ?? [], columns).attendee ?? {}}
        emptyText="It has no contact details."
      />
      <Text variant="small" tone="secondary">
        Tap a column to change what it holds. A scan finds an attendee by any Badge ID column, or by their
        email.
      </Text>
      {!columns.badgeId && !problem && (
        <Notice
          tone="warning"
          message="No column is marked as a badge ID, so a badge that holds only an ID will find nobody."
        />
      )}
      <FieldAssigner
        pieces={pieces}
        labels={LIST_FIELD_LABELS}
        fieldAt={(place) => listFieldAt(columns, place)}
        onAssign={(place, field) => setColumns(assignColumn(columns, place, field))}
      />
    </Screen>
  );
}
