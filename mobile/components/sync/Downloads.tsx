import { counted } from '@lead-capture/core';
import { View } from 'react-native';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { Notice } from '@/components/ui/Notice';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { Text } from '@/components/ui/Text';
import { useEvents } from '@/hooks/useEvents';
import { useDownloadEvents } from '@/hooks/useSync';
import { makeStyles } from '@/hooks/useTheme';
import type { Download, SyncSummary } from '@/services/sync';
import { reportFailure } from './QueueItemCard';

const MOST_LISTED = 5;

function DownloadRow({ download: { of, loaded, left }, name }: { download: Download; name: string }) {
  const styles = useStyles();
  const progress = `${loaded.toLocaleString('en')} of ${(loaded + left).toLocaleString('en')} ${of}`;
  const percent = Math.floor((100 * loaded) / (loaded + left));
  return (
    <View style={styles.row}>
      <Text variant="smallStrong">{name}</Text>
      <View role="progressbar" aria-label={`${name}, ${of}`} aria-valuenow={percent} style={styles.track}>
        <View style={[styles.fill, { width: `${percent}%` }]} />
      </View>
      <Text variant="small" tone="secondary">
        {progress}
      </Text>
    </View>
  );
}

/** What the server has that this device does not. */
export function Downloads({ summary: { downloads, olderEventIds } }: { summary: SyncSummary }) {
  const { data: events } = useEvents();
  const download = useDownloadEvents();
  return (
    <>
      {downloads.length > 0 && (
        <>
          <SectionTitle title="Still to download" />
          <Card>
            {downloads.slice(0, MOST_LISTED).map((item) => (
              <DownloadRow
                key={`${item.eventId} ${item.of}`}
                download={item}
                name={events?.find(({ id }) => id === item.eventId)?.name ?? ''}
              />
            ))}
            {downloads.length > MOST_LISTED && (
              <Text variant="small" tone="secondary">
                and {counted(downloads.length - MOST_LISTED, 'more event')}
              </Text>
            )}
          </Card>
        </>
      )}
      {olderEventIds.length > 0 && (
        <Notice
          tone="neutral"
          title={`${counted(olderEventIds.length, 'older event')} not on this device`}
          message="The leads of events that ended over 13 months ago come when you ask for them."
        >
          <Button
            label="Download all"
            variant="secondary"
            compact
            style={{ alignSelf: 'flex-start' }}
            onPress={() => download.mutate(olderEventIds, { onError: reportFailure })}
          />
        </Notice>
      )}
    </>
  );
}

const useStyles = makeStyles(({ colors, radius, space }) => ({
  row: { gap: space.xs },
  track: { height: 6, borderRadius: radius.pill, overflow: 'hidden', backgroundColor: colors.inset },
  fill: { height: '100%', backgroundColor: colors.brandText },
}));
