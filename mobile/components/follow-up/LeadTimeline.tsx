import { allQualifiers, type Lead } from '@lead-capture/core';
import { View } from 'react-native';
import { CardImage } from '@/components/card/CardImage';
import { formatMoment } from '@/components/lead/leadText';
import { Card } from '@/components/ui/Card';
import { IconTile } from '@/components/ui/IconTile';
import { Text } from '@/components/ui/Text';
import { useEvent } from '@/hooks/useEvents';
import { useProfile } from '@/hooks/useSession';
import { makeStyles } from '@/hooks/useTheme';
import { describeTimeline, type TimelineItem } from './describeTimeline';

function TimelineRow({ item, last }: { item: TimelineItem; last: boolean }) {
  const styles = useStyles();
  const time = formatMoment(item.at);
  return (
    <View role="listitem" style={styles.row}>
      <View style={styles.rail}>
        <IconTile icon={item.icon} tone={item.tone} size={32} />
        {!last && <View style={styles.line} />}
      </View>
      <View style={[styles.text, !last && styles.spaced]}>
        <Text variant="bodyStrong">{item.title}</Text>
        {item.detail ? (
          <Text variant="small" selectable>
            {item.detail}
          </Text>
        ) : null}
        {item.imageId ? <CardImage imageId={item.imageId} /> : null}
        <Text variant="small" tone="secondary">
          {item.by ? `${time} · ${item.by}` : time}
        </Text>
      </View>
    </View>
  );
}

/** All that has happened to a lead, as last synced. */
export function LeadTimeline({ lead }: { lead: Lead }) {
  const { members } = useProfile();
  const { data: event } = useEvent(lead.eventId);
  const qualifiers = event ? allQualifiers(event) : [];
  const items = describeTimeline(lead, qualifiers, members);
  return (
    <Card>
      <View role="list" aria-label="Timeline">
        {items.map((item, index) => (
          <TimelineRow key={items.length - index} item={item} last={index === items.length - 1} />
        ))}
      </View>
    </Card>
  );
}

const useStyles = makeStyles(({ colors, space }) => ({
  row: { flexDirection: 'row', gap: space.md },
  rail: { alignItems: 'center' },
  line: { flex: 1, width: 2, marginVertical: space.xs, borderRadius: 1, backgroundColor: colors.border },
  text: { flex: 1, gap: 2, paddingTop: space.xs },
  spaced: { paddingBottom: space.lg },
}));
