import { ATTENDEE_LIMITS, counted } from '@lead-capture/core';
import { ColumnCheck } from '@/components/badge/ColumnCheck';
import { ImportReport } from '@/components/badge/ImportReport';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { confirm } from '@/components/ui/confirm';
import { EmptyState } from '@/components/ui/EmptyState';
import { IconButton } from '@/components/ui/IconButton';
import { ListRow } from '@/components/ui/ListRow';
import { LoadingState } from '@/components/ui/LoadingState';
import { Notice } from '@/components/ui/Notice';
import { Screen } from '@/components/ui/Screen';
import { Text } from '@/components/ui/Text';
import { useAttendeeUpload } from '@/hooks/useAttendeeUpload';
import { useEvent } from '@/hooks/useEvents';
import type { RootScreenProps } from '@/navigation/types';
import { errorMessage } from '@/services/api/client';

const LIMITS = `CSV or .xlsx, up to ${ATTENDEE_LIMITS.rows.toLocaleString('en')} rows and ${ATTENDEE_LIMITS.bytes / 2 ** 20} MB.`;

const WHERE_IT_IS = {
  draft: 'Goes to the phones of its staff once the event is set up.',
  active: 'Syncs to the phones of its staff, and leaves them when the event closes.',
  closed: 'The event is closed, so it stays on the server, where it completes the scans.',
};

export function AttendeeListScreen({ route }: RootScreenProps<'AttendeeList'>) {
  const { data: event, isPending } = useEvent(route.params.eventId);
  const { chosen, cancel, choosing, rereading, importing, removing } = useAttendeeUpload(
    route.params.eventId,
  );
  const count = importing.data?.importedCount ?? event?.attendeeCount ?? 0;
  const state = event?.state ?? 'draft';
  const error = choosing.error ?? removing.error;

  async function remove() {
    const message = 'Badges that hold only an ID will no longer fill the form. Saved leads stay as they are.';
    if (await confirm({ title: 'Remove the list?', message, confirmLabel: 'Remove', destructive: true })) {
      removing.mutate();
    }
  }

  if (chosen) {
    return (
      <ColumnCheck
        key={JSON.stringify(chosen.preview.source)}
        {...chosen}
        replacesList={count > 0}
        isBusy={importing.isPending || rereading.isPending}
        error={importing.error ?? rereading.error}
        onSource={(source) => rereading.mutate({ file: chosen.file, source })}
        onImport={(columns) => importing.mutate({ ...chosen, columns })}
        onCancel={cancel}
      />
    );
  }
  const footer = (
    <>
      <Button
        label={count > 0 ? 'Replace the list' : 'Choose a file'}
        icon="cloud-upload-outline"
        loading={choosing.isPending}
        onPress={choosing.mutate}
      />
      <Text variant="small" tone="secondary" centered>
        {LIMITS}
      </Text>
    </>
  );
  return (
    <Screen title="Attendee list" back footer={footer}>
      {error && <Notice tone="danger" title="Nothing was changed" message={errorMessage(error)} />}
      {isPending && <LoadingState />}
      {count > 0 && (
        <Card flush>
          <ListRow
            icon="people-outline"
            title={counted(count, 'attendee')}
            subtitle={WHERE_IT_IS[state]}
            trailing={
              <IconButton
                icon="trash-outline"
                tone="danger"
                label="Remove the list"
                disabled={removing.isPending}
                onPress={remove}
              />
            }
          />
        </Card>
      )}
      {count === 0 && !isPending && (
        <EmptyState
          icon="people-outline"
          title="No attendee list"
          hint="Many badges hold only an ID. Upload the organiser’s export as it is, and a scan fills the form, even offline. Earlier scans get their names too."
        />
      )}
      {importing.data && <ImportReport {...importing.data} />}
    </Screen>
  );
}
