import { fullName, type Contact } from '@lead-capture/core';
import { format } from 'date-fns';
import { useState } from 'react';
import { Keyboard, View } from 'react-native';
import { Icon } from '@/components/ui/Icon';
import { Sheet } from '@/components/ui/Sheet';
import { Text } from '@/components/ui/Text';
import { Touchable } from '@/components/ui/Touchable';
import { useCapturerName, useEarlierVisits } from '@/hooks/useLeads';
import { makeStyles } from '@/hooks/useTheme';
import type { Visit } from '@/services/leads/earlierVisits';
import { Conversation } from './detail/Conversation';
import { ScorePill } from './Score';

function EarlierVisit({ lead, event }: Visit) {
  const styles = useStyles();
  const [open, setOpen] = useState(false);
  const whenAndWho = `${format(lead.capturedAt, 'd MMM y')} · ${useCapturerName(lead)}`;
  function show() {
    Keyboard.dismiss();
    setOpen(true);
  }
  return (
    <>
      <Touchable onPress={show} style={styles.visit}>
        <Icon name="repeat" tone="brand" />
        <View style={styles.text}>
          <Text variant="smallStrong" tone="brand" numberOfLines={2}>
            Met at {event.name}
          </Text>
          <Text variant="small" tone="brand">
            {whenAndWho}
          </Text>
        </View>
        <ScorePill score={lead.score} event={event} />
        <Icon name="chevron-forward" size={18} tone="brand" />
      </Touchable>
      <Sheet visible={open} title={fullName(lead)} onClose={() => setOpen(false)}>
        <Text variant="small" tone="secondary">
          {event.name} · {whenAndWho}
        </Text>
        <Conversation lead={lead} event={event} />
      </Sheet>
    </>
  );
}

/** Where else the team met this person. The notes open in a sheet, so a form behind it stays as it is. */
export function EarlierVisits({ eventId, contact }: { eventId: string; contact: Contact }) {
  const styles = useStyles();
  const { data: visits = [] } = useEarlierVisits(eventId, contact);
  if (visits.length === 0) return null;
  return (
    <View aria-live="polite" style={styles.visits}>
      {visits.map((visit) => (
        <EarlierVisit key={visit.lead.id} {...visit} />
      ))}
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius, space }) => ({
  visits: { gap: space.xs },
  visit: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingVertical: space.sm,
    paddingHorizontal: space.md,
    borderRadius: radius.md,
    backgroundColor: colors.brandGround,
  },
  text: { flex: 1 },
}));
