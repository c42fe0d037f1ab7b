import { EXAMPLE_MERGE_VALUES, fillTemplate, type EmailTemplateContent } from '@lead-capture/core';
import { View } from 'react-native';
import { Card } from '@/components/ui/Card';
import { Divider } from '@/components/ui/Divider';
import { Icon } from '@/components/ui/Icon';
import { Logo } from '@/components/ui/Logo';
import { Row } from '@/components/ui/Row';
import { Text } from '@/components/ui/Text';
import { useProfile } from '@/hooks/useSession';
import { makeStyles } from '@/hooks/useTheme';

interface EmailPreviewProps {
  template: Pick<EmailTemplateContent, 'subject' | 'body'>;
  eventName?: string;
  literature?: { id: string; title: string }[];
}

/** The email as an example contact would get it. */
export function EmailPreview({
  template,
  eventName = EXAMPLE_MERGE_VALUES.eventName,
  literature = [],
}: EmailPreviewProps) {
  const styles = useStyles();
  const { organisation } = useProfile();
  const example = { ...EXAMPLE_MERGE_VALUES, eventName };
  return (
    <Card role="group" aria-label="Email preview" style={styles.card}>
      <Row gap="md">
        <Logo size={40} maxWidth={130} />
        <View style={styles.text}>
          <Text variant="smallStrong">{organisation.senderName}</Text>
          <Text variant="small" tone="secondary">
            To {example.firstName} at {example.company}
          </Text>
        </View>
      </Row>
      <Text variant="name">{fillTemplate(template.subject, example)}</Text>
      <Divider />
      <Text>{fillTemplate(template.body, example)}</Text>
      {literature.map(({ id, title }) => (
        <Row key={id}>
          <Icon name="link-outline" tone="brand" />
          <Text variant="bodyStrong" tone="brand" style={styles.text}>
            {title}
          </Text>
        </Row>
      ))}
    </Card>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  card: { borderTopWidth: 4, borderTopColor: colors.brand },
  text: { flex: 1 },
}));
