import { View } from 'react-native';
import { formatMoment } from '@/components/lead/leadText';
import { Card } from '@/components/ui/Card';
import { Divider } from '@/components/ui/Divider';
import { IconTile } from '@/components/ui/IconTile';
import { Row } from '@/components/ui/Row';
import { Text } from '@/components/ui/Text';
import type { SyncStatus } from '@/services/auto-sync/describeSync';

export function SyncStatusCard({
  status,
  syncing,
  lastSyncedAt,
}: {
  status: SyncStatus;
  syncing: boolean;
  lastSyncedAt: number | null;
}) {
  const last = lastSyncedAt === null ? 'Not yet' : formatMoment(lastSyncedAt);
  return (
    <Card>
      <Row gap="md">
        <IconTile icon={status.icon} tone={status.tone} size={48} />
        <View aria-live="polite" style={{ flex: 1 }}>
          <Text variant="heading" heading={2}>
            {status.headline}
          </Text>
        </View>
      </Row>
      <Text tone="secondary">{status.advice}</Text>
      <Divider />
      <Row wrap style={{ justifyContent: 'space-between' }}>
        <Text variant="small" tone="secondary">
          Last sync
        </Text>
        <Text variant="smallStrong">{syncing ? 'Under way…' : last}</Text>
      </Row>
    </Card>
  );
}
