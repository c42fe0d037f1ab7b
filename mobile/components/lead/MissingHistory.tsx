import { counted } from '@lead-capture/core';
import { View } from 'react-native';
import { Button } from '@/components/ui/Button';
import { Icon } from '@/components/ui/Icon';
import { Text } from '@/components/ui/Text';
import { toast } from '@/components/ui/toast';
import { useMissingLeads } from '@/hooks/useMissingLeads';
import { useSession } from '@/hooks/useSession';
import { useDownloadEvents } from '@/hooks/useSync';
import { makeStyles } from '@/hooks/useTheme';
import { errorMessage } from '@/services/api/client';

/** Says which leads of one event, or of all, this device does not hold, and offers to fetch them. */
export function MissingHistory({ eventId }: { eventId?: string }) {
  const styles = useStyles();
  const { olderEventIds, leadsComing } = useMissingLeads(eventId);
  const { offline } = useSession();
  const download = useDownloadEvents();
  if (olderEventIds.length === 0 && leadsComing === 0) return null;

  const older = eventId
    ? 'This older event’s leads are not on this device.'
    : `The list and search leave out ${counted(olderEventIds.length, 'older event')}.`;
  const coming = `About ${counted(leadsComing, 'more lead')} to download${offline ? ' once you are online.' : '…'}`;
  return (
    <View aria-live="polite" style={styles.strip}>
      <Icon name="cloud-download-outline" size={18} tone="secondary" />
      <Text variant="small" tone="secondary" style={styles.text}>
        {leadsComing > 0 ? coming : older}
      </Text>
      {leadsComing === 0 && (
        <Button
          label="Download"
          variant="plain"
          compact
          onPress={() =>
            download.mutate(olderEventIds, { onError: (error) => toast.error(errorMessage(error)) })
          }
        />
      )}
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius, size, space }) => ({
  strip: {
    minHeight: size.touch,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingLeft: space.md,
    paddingRight: space.xs,
    borderRadius: radius.md,
    backgroundColor: colors.inset,
  },
  text: { flex: 1, paddingVertical: space.xs },
}));
