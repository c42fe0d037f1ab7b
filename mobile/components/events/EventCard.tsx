import { counted, WIZARD_STEP_COUNT, type TradeEvent } from '@lead-capture/core';
import { format, parseISO } from 'date-fns';
import { View } from 'react-native';
import { Card } from '@/components/ui/Card';
import { Divider } from '@/components/ui/Divider';
import { Icon } from '@/components/ui/Icon';
import { Row } from '@/components/ui/Row';
import { StatusPill } from '@/components/ui/StatusPill';
import { Text } from '@/components/ui/Text';
import { useLeadCounts } from '@/hooks/useLeads';
import { useMissingLeads } from '@/hooks/useMissingLeads';
import { makeStyles, useTheme } from '@/hooks/useTheme';
import { EVENT_STATE_PILLS, whenAndWhere } from './eventText';

export function EventCard({ event, onPress }: { event: TradeEvent; onPress: () => void }) {
  const styles = useStyles();
  return (
    <Card onPress={onPress}>
      <Row gap="md">
        <CalendarLeaf event={event} />
        <View style={styles.grow}>
          <Text variant="name" numberOfLines={2}>
            {event.name}
          </Text>
          <Text variant="small" tone="secondary" numberOfLines={2}>
            {whenAndWhere(event)}
          </Text>
        </View>
        <Icon name="chevron-forward" size={18} tone="secondary" />
      </Row>
      <Divider />
      <Row wrap style={styles.figures}>
        {event.state === 'draft' ? (
          <Text variant="smallStrong" style={styles.count}>
            Continue at step {event.wizardStep} of {WIZARD_STEP_COUNT}
          </Text>
        ) : (
          <LeadFigures event={event} />
        )}
        <StatusPill {...EVENT_STATE_PILLS[event.state]} />
      </Row>
    </Card>
  );
}

function CalendarLeaf({ event }: { event: TradeEvent }) {
  const { colors } = useTheme();
  const styles = useStyles();
  const day = parseISO(event.startDate);
  const active = event.state === 'active';
  const tone = active ? 'onBrand' : 'secondary';
  return (
    <View aria-hidden style={[styles.leaf, { backgroundColor: active ? colors.brand : colors.inset }]}>
      <Text variant="label" tone={tone}>
        {format(day, 'MMM')}
      </Text>
      <Text variant="heading" tone={tone}>
        {format(day, 'd')}
      </Text>
    </View>
  );
}

function LeadFigures({ event }: { event: TradeEvent }) {
  const styles = useStyles();
  const { data: counts } = useLeadCounts(event);
  const { olderEventIds, leadsComing } = useMissingLeads(event.id);
  if (olderEventIds.length > 0) {
    return (
      <Text variant="small" tone="secondary" style={styles.count}>
        Leads not on this device
      </Text>
    );
  }
  if (!counts) return null;
  return (
    <>
      <Text variant="smallStrong" style={styles.count}>
        {counted(counts.total, 'lead')}
      </Text>
      {counts.waiting > 0 ? (
        <StatusPill
          tone="warning"
          icon="cloud-upload-outline"
          label={`${counts.waiting.toLocaleString()} waiting`}
        />
      ) : leadsComing > 0 ? (
        <StatusPill tone="info" icon="cloud-download-outline" label="Downloading" />
      ) : (
        <StatusPill icon="cloud-done-outline" label="Synced" />
      )}
    </>
  );
}

const useStyles = makeStyles(({ radius, space }) => ({
  grow: { flex: 1, gap: 2 },
  leaf: {
    minWidth: 52,
    minHeight: 56,
    padding: space.xs,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.md,
  },
  figures: { justifyContent: 'flex-end' },
  count: { flexGrow: 1 },
}));
