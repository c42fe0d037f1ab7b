import { canCapture, dayInZone, type TradeEvent } from '@lead-capture/core';
import { View } from 'react-native';
import { HeroCard } from '@/components/ui/HeroCard';
import { Text } from '@/components/ui/Text';
import { Touchable } from '@/components/ui/Touchable';
import { useLeadCounts } from '@/hooks/useLeads';
import { useLocalStore } from '@/hooks/useLocalStore';
import { useMissingLeads } from '@/hooks/useMissingLeads';
import { useProfile } from '@/hooks/useSession';
import { useShowLeads } from '@/hooks/useShowLeads';
import { makeStyles } from '@/hooks/useTheme';
import { whenAndWhere } from './eventText';

export function EventHeading({ event }: { event: TradeEvent }) {
  return (
    <View style={useStyles().name}>
      <Text variant="title" heading={1}>
        {event.name}
      </Text>
      <Text variant="small" tone="secondary">
        {whenAndWhere(event)}
      </Text>
    </View>
  );
}

/** The team's count and the user's own, each opening its leads. While the event runs, they are today's. */
export function EventHero({ event }: { event: TradeEvent }) {
  const styles = useStyles();
  const { user } = useProfile();
  const store = useLocalStore();
  const showLeads = useShowLeads();
  const { data: onDevice } = useLeadCounts(event);
  // No figure is better than a 0 that is untrue.
  const counts = useMissingLeads(event.id).isMissing && !onDevice?.total ? undefined : onDevice;
  const isOver = event.state === 'closed';
  const team = { label: 'Leads', today: counts?.today, total: counts?.total, capturedBy: undefined };
  const own = { label: 'Mine', today: counts?.mineToday, total: counts?.mine, capturedBy: user.id };
  return (
    <HeroCard>
      <View style={styles.figures}>
        {(canCapture(user.role) ? [team, own] : [team]).map(({ label, today, total, capturedBy }) => {
          const title = isOver ? label : `${label} today`;
          const figure = (isOver ? total : today)?.toLocaleString() ?? '–';
          const caption = `${total?.toLocaleString() ?? '–'} in total`;
          const open = () =>
            showLeads({
              eventId: event.id,
              capturedBy,
              day: isOver ? undefined : dayInZone(store.now(), event.timeZone),
            });
          return (
            <Touchable
              key={label}
              aria-label={isOver ? `${title}, ${figure}` : `${title}, ${figure}, ${caption}`}
              onPress={open}
              style={styles.count}
            >
              <Text variant="label" tone="onBrand">
                {title}
              </Text>
              <Text variant="figure" tone="onBrand" maxFontSizeMultiplier={1.3} style={styles.figure}>
                {figure}
              </Text>
              {!isOver && (
                <Text variant="small" tone="onBrand">
                  {caption}
                </Text>
              )}
            </Touchable>
          );
        })}
      </View>
    </HeroCard>
  );
}

const useStyles = makeStyles(({ space }) => ({
  name: { gap: 2 },
  figures: { flexDirection: 'row', flexWrap: 'wrap', gap: space.lg },
  count: { flexGrow: 1 },
  figure: { fontSize: 44, lineHeight: 54 },
}));
