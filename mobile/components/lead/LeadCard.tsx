import { conversationExcerpt, formatPhone, fullName, type TradeEvent } from '@lead-capture/core';
import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { View } from 'react-native';
import { Card } from '@/components/ui/Card';
import { Icon } from '@/components/ui/Icon';
import { IconButton } from '@/components/ui/IconButton';
import { Text } from '@/components/ui/Text';
import { Touchable } from '@/components/ui/Touchable';
import { useCapturerName } from '@/hooks/useLeads';
import { makeStyles } from '@/hooks/useTheme';
import type { ListedLead } from '@/services/leads/leadSearch';
import { callPhone, writeEmail } from './contactLinks';
import { LeadStatuses } from './LeadStatuses';
import { formatMoment, roleAndCompany } from './leadText';
import { ScoreTile } from './Score';

/** Whether a list spans several of each, so that its rows must name theirs. */
export interface Spread {
  events: boolean;
  capturers: boolean;
}

export interface LeadRowProps {
  lead: ListedLead;
  event?: TradeEvent;
  spread: Spread;
  /** The row shows where in the conversation this was found. */
  search?: string;
  onDelete?: () => void;
}

/** Opens the lead's detail when pressed. */
export const LeadCard = memo(function LeadCard({
  lead,
  event,
  spread,
  search = '',
  disabled,
  onDelete,
}: LeadRowProps & { disabled?: boolean }) {
  const styles = useStyles();
  const navigation = useNavigation();
  const { email, phone } = lead;
  const name = fullName(lead);
  const capturer = useCapturerName(lead);
  const excerpt = conversationExcerpt(lead, search);
  const origin = [formatMoment(lead.capturedAt), spread.capturers && capturer, spread.events && event?.name];
  return (
    <Card flush role="group" aria-label={name}>
      <Touchable
        disabled={disabled}
        onPress={() => navigation.navigate('LeadDetail', { leadId: lead.id })}
        style={styles.main}
      >
        <View style={styles.top}>
          <View style={styles.text}>
            <Text variant="name" numberOfLines={2}>
              {name}
            </Text>
            {roleAndCompany(lead) ? (
              <Text variant="small" tone="secondary" numberOfLines={2}>
                {roleAndCompany(lead)}
              </Text>
            ) : null}
          </View>
          <ScoreTile score={lead.score} event={event} />
        </View>
        {excerpt ? (
          <Text variant="small" numberOfLines={search ? 2 : 1} style={styles.excerpt}>
            {excerpt}
          </Text>
        ) : null}
        <LeadStatuses lead={lead}>
          <Text variant="caption" tone="secondary" numberOfLines={2} style={styles.origin}>
            {origin.filter(Boolean).join(' · ')}
          </Text>
        </LeadStatuses>
      </Touchable>
      {email || phone || onDelete ? (
        <View style={styles.actions}>
          {email || phone ? (
            <Touchable
              disabled={disabled}
              aria-label={email ? `Email ${email}` : `Call ${formatPhone(phone)}`}
              onPress={() => (email ? writeEmail(email) : callPhone(phone))}
              style={styles.link}
            >
              <Icon name={email ? 'mail-outline' : 'call-outline'} size={18} tone="brand" />
              <Text variant="small" tone="brand" numberOfLines={1} style={styles.text}>
                {email || formatPhone(phone)}
              </Text>
            </Touchable>
          ) : (
            <Text variant="small" tone="secondary" style={styles.text}>
              No email or phone
            </Text>
          )}
          {email && phone ? (
            <IconButton
              disabled={disabled}
              icon="call-outline"
              tone="brand"
              label={`Call ${name}`}
              onPress={() => callPhone(phone)}
            />
          ) : null}
          {onDelete && (
            <IconButton
              disabled={disabled}
              icon="trash-outline"
              tone="neutral"
              label={`Delete ${name}`}
              onPress={onDelete}
            />
          )}
        </View>
      ) : null}
    </Card>
  );
});

const useStyles = makeStyles(({ colors, size, space }) => ({
  main: { padding: space.md, paddingLeft: space.lg, outlineOffset: -2 },
  top: { flexDirection: 'row', alignItems: 'flex-start', gap: space.md },
  text: { flex: 1 },
  excerpt: { marginTop: space.xs },
  origin: { flexShrink: 1 },
  actions: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: space.lg,
    paddingRight: space.sm,
    borderTopWidth: 1,
    borderColor: colors.border,
  },
  link: {
    flex: 1,
    minHeight: size.touch,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    outlineOffset: -2,
  },
}));
