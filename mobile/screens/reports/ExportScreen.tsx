import { dayRangeSchema, type DayRange } from '@lead-capture/core';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { useState } from 'react';
import { DayRangeFields } from '@/components/reports/DayRangeFields';
import { EventPicker } from '@/components/reports/EventPicker';
import { ExportedFiles } from '@/components/reports/ExportedFiles';
import { ExportSummary } from '@/components/reports/ExportSummary';
import { ShareBar } from '@/components/reports/ShareBar';
import { Button } from '@/components/ui/Button';
import { Notice } from '@/components/ui/Notice';
import { Screen } from '@/components/ui/Screen';
import { SegmentedTabs } from '@/components/ui/SegmentedTabs';
import { toast } from '@/components/ui/toast';
import { useEvents } from '@/hooks/useEvents';
import { useExport, useExportCount } from '@/hooks/useReports';
import { useProfile, useSession } from '@/hooks/useSession';
import type { ReportsParams } from '@/navigation/params/reports';
import { errorMessage } from '@/services/api/client';
import { shareFile } from '@/services/device/files';
import type { LeadFile } from '@/services/export/leadFiles';
import { chosenEvents, suggestedRange, type ExportChoice } from '@/services/export/selection';

const DATE_CHOICES = [
  { value: false, label: 'All dates' },
  { value: true, label: 'Date range' },
];

const share = (file: LeadFile) =>
  shareFile(file).catch((error: unknown) => toast.error('The file was not shared', errorMessage(error)));

function ScopeNotice({ blocked }: { blocked: boolean }) {
  const { captureOnly, offline } = useSession();
  const { role } = useProfile().user;
  if (!captureOnly)
    return role === 'staff' && <Notice message="The file holds the leads that you captured." />;
  const remedy = offline ? 'Export when you are back online.' : 'Sign in again to export.';
  if (blocked) return <Notice tone="warning" title="Needs a connection" message={remedy} />;
  return (
    <Notice
      tone="warning"
      title={offline ? 'You are offline' : 'Your sign-in has ended'}
      message="The file holds only the leads that you captured, as this device knows them."
    />
  );
}

export function ExportScreen({ route, navigation }: NativeStackScreenProps<ReportsParams, 'Export'>) {
  const { captureOnly } = useSession();
  const { role } = useProfile().user;
  const eventId = route.params?.eventId;
  const events = chosenEvents(useEvents().data ?? [], eventId);
  const [dates, setDates] = useState<{ limitedAt?: number; typed?: DayRange }>({});
  // Until days are typed, they follow the chosen event.
  const range = dates.limitedAt ? (dates.typed ?? suggestedRange(events, dates.limitedAt)) : undefined;
  const isValid = !range || dayRangeSchema.safeParse(range).success;
  const choice: ExportChoice = { eventId, range, from: captureOnly ? 'device' : 'server' };
  const count = useExportCount(choice, isValid);
  const { mutate, reset, data: files, error, isPending, progress, variables } = useExport();
  // A viewer who was once staff may still have captures of their own.
  const blocked = captureOnly && role === 'viewer' && !count.data?.leads;

  function start(from: ExportChoice['from']) {
    void count.refetch();
    mutate({ ...choice, from }, { onSuccess: ([first]) => first && share(first) });
  }

  // A file made for an earlier choice must not be offered for this one.
  function chooseEvent(chosen: string | undefined) {
    reset();
    navigation.setParams({ eventId: chosen });
  }
  function chooseDates(changes: typeof dates) {
    reset();
    setDates({ ...dates, ...changes });
  }

  return (
    <Screen
      title="Export"
      back
      footer={
        <Button
          label="Export to Excel"
          icon="download-outline"
          loading={isPending}
          disabled={!isValid || blocked}
          onPress={() => start(choice.from)}
        />
      }
    >
      <ScopeNotice blocked={blocked} />
      <EventPicker eventId={eventId} onChange={chooseEvent} />
      <SegmentedTabs
        label="Dates"
        role="radio"
        options={DATE_CHOICES}
        value={range !== undefined}
        onChange={(limited) => chooseDates({ limitedAt: limited ? Date.now() : undefined })}
      />
      {range && <DayRangeFields range={range} onChange={(typed) => chooseDates({ typed })} />}
      {count.data && !blocked && <ExportSummary count={count.data} />}
      {count.error && !count.data && !error && (
        <Notice tone="warning" title="The leads could not be counted" message={errorMessage(count.error)} />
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
