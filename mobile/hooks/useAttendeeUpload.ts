import { ATTENDEE_LIMITS, type AttendeePreview, type ListColumns, type ListSource } from '@lead-capture/core';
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

/** Choosing a file, confirming its sheet, encoding and columns and importing it; and removing the list. */
export function useAttendeeUpload(eventId: string) {
  const [chosen, setChosen] = useState<ChosenList>();

  const importing = useMutation({
    mutationFn: ({ file, preview, columns }: ChosenList & { columns: ListColumns }) =>
      importAttendees(eventId, file.body, preview.source, columns),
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
      setChosen({ file, preview: await previewAttendees(eventId, file.body, {}) });
    },
  });

  const rereading = useMutation({
    async mutationFn({ file, source }: { file: PickedFile; source: ListSource }) {
      importing.reset();
      const preview = await previewAttendees(eventId, file.body, source);
      setChosen((shown) => (shown?.file === file ? { file, preview } : shown));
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
    rereading.reset();
    setChosen(undefined);
  }

  return { chosen, cancel, choosing, rereading, importing, removing };
}
