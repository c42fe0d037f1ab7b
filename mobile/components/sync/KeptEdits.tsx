import { allQualifiers, differingFields, fieldText } from '@lead-capture/core';
import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { fieldLabel, isReadable } from '@/components/lead/fieldLabel';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { confirm } from '@/components/ui/confirm';
import { Row } from '@/components/ui/Row';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { Text } from '@/components/ui/Text';
import { useKeptEdits } from '@/hooks/useLeads';
import { useLocalStore } from '@/hooks/useLocalStore';
import { useTheme } from '@/hooks/useTheme';
import { discardEdits } from '@/services/database';
import { reportFailure } from './QueueItemCard';

type Kept = NonNullable<ReturnType<typeof useKeptEdits>['data']>[number];

function KeptEditCard({ edit: { leadId, name, base, content, lead, event } }: { edit: Kept }) {
  const navigation = useNavigation();
  const store = useLocalStore();
  const qualifiers = event ? allQualifiers(event) : [];

  async function discard() {
    const message = 'What you typed will be gone for good.';
    if (await confirm({ title: 'Discard this edit?', message, confirmLabel: 'Discard', destructive: true })) {
      await discardEdits(store, [leadId]).catch(reportFailure);
    }
  }

  return (
    <Card role="listitem">
      <View>
        <Text variant="name">{name || 'No name yet'}</Text>
        <Text variant="small" tone={lead ? 'secondary' : 'danger'}>
          {lead
            ? 'You left the form without saving.'
            : 'This lead was deleted or is no longer on this device. You had typed:'}
        </Text>
      </View>
      {differingFields(base, content)
        .filter(isReadable)
        .map((field) => (
          <Text key={field} variant="small" selectable>
            {fieldLabel(field, qualifiers)}: {fieldText(content, field) || '(cleared)'}
          </Text>
        ))}
      <Row wrap>
        {lead && (
          <Button
            label="Continue"
            variant="tinted"
            compact
            onPress={() => navigation.navigate('LeadEdit', { eventId: lead.eventId, leadId: lead.id })}
          />
        )}
        <Button label="Discard" variant="danger" compact onPress={discard} />
      </Row>
    </Card>
  );
}

/** Typing that no lead holds, to finish or to read. */
export function KeptEdits() {
  const { space } = useTheme();
  const { data: edits = [] } = useKeptEdits();
  if (edits.length === 0) return null;
  return (
    <>
      <SectionTitle title="Unsaved edits" />
      <View role="list" aria-label="Unsaved edits" style={{ gap: space.md }}>
        {edits.map((edit) => (
          <KeptEditCard key={edit.leadId} edit={edit} />
        ))}
      </View>
    </>
  );
}
