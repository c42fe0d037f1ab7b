import { counted, type CrmEvent } from '@lead-capture/core';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/components/ui/Button';
import { confirm } from '@/components/ui/confirm';
import { Row } from '@/components/ui/Row';
import { Text } from '@/components/ui/Text';
import { toast } from '@/components/ui/toast';
import { usePushAll } from '@/hooks/useCrm';
import { errorMessage } from '@/services/api/client';

const COUNT_LABELS = [
  ['pushed', 'pushed'],
  ['pending', 'pending'],
  ['failed', 'failed'],
  ['outdated', 'changed'],
  ['none', 'not pushed'],
] as const;

/** Where an event's leads stand in its CRM, with a way to send those that are behind. */
export function CrmEventRow({ event: { id, name, counts }, crm }: { event: CrmEvent; crm: string }) {
  const pushAll = usePushAll();
  const behind = counts.failed + counts.outdated + counts.none;
  const summary = COUNT_LABELS.flatMap(([key, label]) =>
    counts[key] > 0 ? `${counts[key].toLocaleString('en')}\u00a0${label}` : [],
  );

  async function askToPush() {
    const sure = await confirm({
      title: `Push ${counted(behind, 'lead')} to ${crm}?`,
      message: `These are the leads of ${name} that are not pushed, have failed or have changed since their push.`,
      confirmLabel: 'Push all',
    });
    if (sure) pushAll.mutate(id, { onError: (error) => toast.error('Not pushed', errorMessage(error)) });
  }

  return (
    <View role="group" aria-label={name}>
      <Row wrap>
        <View style={styles.text}>
          <Text variant="bodyStrong">{name}</Text>
          <Text variant="small" tone={counts.failed > 0 ? 'danger' : 'secondary'}>
            {summary.join(' · ') || 'No leads yet'}
          </Text>
        </View>
        {behind > 0 && (
          <Button compact variant="tinted" label="Push all" loading={pushAll.isPending} onPress={askToPush} />
        )}
      </Row>
    </View>
  );
}

const styles = StyleSheet.create({ text: { flex: 1, minWidth: 160 } });
