import { ATTENDEE_LIMITS, type AttendeePreview, type FieldPositions } from '@lead-capture/core';
import { useMutation } from '@tanstack/react-query';
import { useState } from 'react';
import { importAttendees, previewAttendees, removeAttendees } from '@/services/api/attendees';
import { syncNow } from '@/services/auto-sync/autoSync';
import { pickFile, type PickedFile } from '@/services/device/files';

// Systems disagree on the type of a CSV file. The server judges by content.
const LIST_TYPES = [
  'text/csv',
  'text/comma-separated-values',
  'text/tab-separated-values',
  'text/plain',
  'application/vnd.ms-excel',
  'application/vnd.openxmlformats-officedocument.spreadsheetml.sheet',
];

export interface ChosenList {
  file: PickedFile;
  preview: AttendeePreview;
}

/** Choosing a file, confirming its columns and importing it; and removing the list. */
export function useAttendeeUpload(eventId: string) {
  const [chosen, setChosen] = useState<ChosenList>();

  const importing = useMutation({
    mutationFn: ({ file, columns }: { file: PickedFile; columns: FieldPositions }) =>
      importAttendees(eventId, file.body, columns),
    onSuccess() {
      setChosen(undefined);
      void syncNow();
    },
  });

  const choosing = useMutation({
    async mutationFn() {
      const file = await pickFile({ mimeTypes: LIST_TYPES, maxBytes: ATTENDEE_LIMITS.bytes });
      if (!file) return;
      importing.reset();
      setChosen({ file, preview: await previewAttendees(eventId, file.body) });
    },
  });

  const removing = useMutation({
    async mutationFn() {
      await removeAttendees(eventId);
      importing.reset();
      await syncNow();
    },
  });

  function cancel() {
    importing.reset();
    setChosen(undefined);
  }

  return { chosen, cancel, choosing, importing, removing };
}
