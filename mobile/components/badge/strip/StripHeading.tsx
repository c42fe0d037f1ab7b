import { fullName, type LeadContent } from '@lead-capture/core';
import type { PropsWithChildren } from 'react';
import { View } from 'react-native';
import { Icon, type IconName } from '@/components/ui/Icon';
import { Row } from '@/components/ui/Row';
import { Text } from '@/components/ui/Text';
import type { Tone } from '@/constants/theme';
import { makeStyles, useTheme } from '@/hooks/useTheme';

export const visitorName = (lead: LeadContent) =>
  fullName(lead) || lead.company || lead.email || (lead.badgeId ? `Badge ${lead.badgeId}` : 'No name yet');

interface StripHeadingProps {
  lead: LeadContent;
  status: string;
  tone: Tone;
  icon: IconName;
}

/** Who the result strip is about, and what became of their scan. Children go at its end. */
export function StripHeading({ lead, status, tone, icon, children }: PropsWithChildren<StripHeadingProps>) {
  const styles = useStyles();
  const { tones } = useTheme();
  return (
    <Row style={[styles.heading, { backgroundColor: tones[tone].ground }]}>
      <Icon name={icon} tone={tone} size={24} />
      <View role="status" aria-live="polite" style={styles.text}>
        <Text variant="name" numberOfLines={2}>
          {visitorName(lead)}
        </Text>
        <Text variant="small" tone={tone} numberOfLines={2}>
          {status}
        </Text>
      </View>
      {children}
    </Row>
  );
}

const useStyles = makeStyles(({ space }) => ({
  heading: { paddingVertical: space.sm, paddingHorizontal: space.md },
  text: { flex: 1 },
}));
