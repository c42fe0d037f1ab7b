import { dayRangeSchema, messagesByField, type DayRange } from '@lead-capture/core';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { format } from 'date-fns';
import { useState } from 'react';
import { EventPicker } from '@/components/reports/EventPicker';
import { ExportedFiles } from '@/components/reports/ExportedFiles';
import { ShareBar } from '@/components/reports/ShareBar';
import { Button } from '@/components/ui/Button';
import { DateField } from '@/components/ui/DateField';
import { Notice } from '@/components/ui/Notice';
import { Screen } from '@/components/ui/Screen';
import { SegmentedTabs } from '@/components/ui/SegmentedTabs';
import { toast } from '@/components/ui/toast';
import { useExport } from '@/hooks/useReports';
import { useProfile, useSession } from '@/hooks/useSession';
import type { ReportsParams } from '@/navigation/params/reports';
import { errorMessage } from '@/services/api/client';
import { shareFile } from '@/services/device/files';
import type { LeadFile } from '@/services/export/leadFiles';
import type { ExportChoice } from '@/services/export/runExport';

const DATE_CHOICES = [
  { value: false, label: 'All dates' },
  { value: true, label: 'Date range' },
];

const OWN_CAPTURES = 'The file holds only the leads that you captured, as this device knows them.';

const share = (file: LeadFile) =>
  shareFile(file).catch((error: unknown) => toast.error('The file was not shared', errorMessage(error)));

function justToday(): DayRange {
  const today = format(Date.now(), 'yyyy-MM-dd');
  return { from: today, to: today };
}

export function ExportScreen({ route }: NativeStackScreenProps<ReportsParams, 'Export'>) {
  const { captureOnly, offline } = useSession();
  const { role } = useProfile().user;
  const [eventId, setEventId] = useState(route.params?.eventId);
  const [range, setRange] = useState<DayRange>();
  const { mutate, data: files, error, isPending, progress, variables } = useExport();
  const rangeError = range && dayRangeSchema.safeParse(range).error;
  const problems = rangeError ? messagesByField(rangeError) : {};

  const start = (from: ExportChoice['from']) =>
    mutate({ eventId, range, from }, { onSuccess: ([first]) => first && share(first) });

  return (
    <Screen
      title="Export"
      back
      footer={
        <Button
          label="Export to Excel"
          icon="download-outline"
          loading={isPending}
          disabled={Boolean(rangeError)}
          onPress={() => start(captureOnly ? 'device' : 'server')}
        />
      }
    >
      {captureOnly ? (
        <Notice
          tone="warning"
          title={offline ? 'You are offline' : 'Your sign-in has ended'}
          message={OWN_CAPTURES}
        />
      ) : (
        role === 'staff' && <Notice message="The file holds the leads that you captured." />
      )}
      <EventPicker eventId={eventId} onChange={setEventId} />
      <SegmentedTabs
        label="Dates"
        role="radio"
        options={DATE_CHOICES}
        value={range !== undefined}
        onChange={(limited) => setRange(limited ? (range ?? justToday()) : undefined)}
      />
      {range && (
        <>
          <DateField
            label="First day"
            value={range.from}
            error={problems.from}
            onChange={(from) => setRange({ ...range, from })}
          />
          <DateField
            label="Last day"
            hint="Both days are included, in the event's time zone."
            value={range.to}
            error={problems.to}
            onChange={(to) => setRange({ ...range, to })}
          />
        </>
      )}
      {isPending && (
        <ShareBar label="Building the file" figure={`${Math.round(progress * 100)}%`} share={progress} />
      )}
      {error && (
        <Notice tone="danger" title="The export failed" message={errorMessage(error)}>
          {variables.from === 'server' && role !== 'viewer' && (
            <Button
              label="Export my own captures instead"
              variant="secondary"
              compact
              onPress={() => start('device')}
            />
          )}
        </Notice>
      )}
      {files && <ExportedFiles files={files} onShare={share} />}
    </Screen>
  );
}
