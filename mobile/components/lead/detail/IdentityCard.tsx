import { formatPhone, fullName, type TradeEvent } from '@lead-capture/core';
import { View } from 'react-native';
import { Card } from '@/components/ui/Card';
import { Icon } from '@/components/ui/Icon';
import { Text } from '@/components/ui/Text';
import { Touchable } from '@/components/ui/Touchable';
import { makeStyles } from '@/hooks/useTheme';
import type { LocalLead } from '@/services/database';
import { callPhone, visitWebsite, writeEmail } from '../contactLinks';
import { LeadStatuses } from '../LeadStatuses';
import { roleAndCompany } from '../leadText';
import { ScoreTile } from '../Score';

export function IdentityCard({ lead, event }: { lead: LocalLead; event: TradeEvent }) {
  const styles = useStyles();
  const { email, phone, website } = lead;
  const links = [
    { text: email, action: 'Email', icon: 'mail-outline', open: () => writeEmail(email) },
    { text: formatPhone(phone), action: 'Call', icon: 'call-outline', open: () => callPhone(phone) },
    { text: website, action: 'Visit', icon: 'globe-outline', open: () => visitWebsite(website) },
  ] as const;
  return (
    <Card flush>
      <View style={styles.heading}>
        <View style={styles.text}>
          <Text variant="heading" heading={2} selectable>
            {fullName(lead) || 'No name yet'}
          </Text>
          {roleAndCompany(lead) ? (
            <Text variant="small" tone="secondary" selectable>
              {roleAndCompany(lead)}
            </Text>
          ) : null}
          <LeadStatuses lead={lead} />
        </View>
        <ScoreTile score={lead.score} event={event} />
      </View>
      {links
        .filter((link) => link.text)
        .map(({ text, action, icon, open }) => (
          <Touchable key={action} aria-label={`${action} ${text}`} onPress={open} style={styles.link}>
            <Icon name={icon} size={18} tone="brand" />
            <Text variant="smallStrong" tone="brand" style={styles.text}>
              {text}
            </Text>
          </Touchable>
        ))}
    </Card>
  );
}

const useStyles = makeStyles(({ colors, size, space }) => ({
  heading: { flexDirection: 'row', alignItems: 'flex-start', gap: space.md, padding: space.lg },
  text: { flex: 1 },
  link: {
    minHeight: size.touch,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingHorizontal: space.lg,
    paddingVertical: space.xs,
    borderTopWidth: 1,
    borderColor: colors.border,
    outlineOffset: -2,
  },
}));
