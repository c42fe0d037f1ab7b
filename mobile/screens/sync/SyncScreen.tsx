import { useMutation } from '@tanstack/react-query';
import { View } from 'react-native';
import { LostWork } from '@/components/session/LostWork';
import { Downloads } from '@/components/sync/Downloads';
import { KeptEdits } from '@/components/sync/KeptEdits';
import { QueueItemCard, reportFailure } from '@/components/sync/QueueItemCard';
import { SyncStatusCard } from '@/components/sync/SyncStatusCard';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { ListRow } from '@/components/ui/ListRow';
import { LoadingState } from '@/components/ui/LoadingState';
import { Screen } from '@/components/ui/Screen';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { Text } from '@/components/ui/Text';
import { toast } from '@/components/ui/toast';
import { useLocalStore } from '@/hooks/useLocalStore';
import { useExportUnsent, useQueueItems, useSync } from '@/hooks/useSync';
import { useTheme } from '@/hooks/useTheme';
import { retryItems } from '@/services/database';
import { showSignIn } from '@/services/session/lifecycle';
import type { SyncOutcome } from '@/services/sync';

const MOST_LISTED = 50;

function UnsentWork({ total, failed }: { total: number; failed: number }) {
  const { space } = useTheme();
  const store = useLocalStore();
  const { data: items = [] } = useQueueItems(MOST_LISTED);
  const exportUnsent = useExportUnsent();
  const retryAll = () => retryItems(store).catch(reportFailure);
  return (
    <>
      <Card flush>
        <ListRow
          icon="download-outline"
          title="Export unsent leads"
          subtitle={exportUnsent.isPending ? 'Making the file…' : 'An Excel copy. Works with no network.'}
          onPress={() => exportUnsent.isPending || exportUnsent.mutate(undefined, { onError: reportFailure })}
        />
      </Card>
      <SectionTitle
        title="Only on this device"
        action={failed > 1 && <Button label="Retry all" variant="plain" compact onPress={retryAll} />}
      />
      <View role="list" style={{ gap: space.md }}>
        {items.map((item) => (
          <QueueItemCard key={`${item.entity} ${item.entityId}`} item={item} />
        ))}
      </View>
      {total > MOST_LISTED && (
        <Text variant="small" tone="secondary" centered>
          and {(total - MOST_LISTED).toLocaleString('en')} more
        </Text>
      )}
    </>
  );
}

function reportOutcome(outcome: SyncOutcome | null) {
  if (!outcome) toast.info('Still offline', 'Syncing starts by itself once there is a network.');
  else if (outcome.kind !== 'done') toast.error('Not synced', outcome.message);
}

export function SyncScreen() {
  const { summary, status, expired, syncing, syncNow } = useSync();
  // It can be tapped during a round, since that is how to get past a request that hangs. The last tap reports.
  const sync = useMutation({ mutationFn: syncNow });
  const total = summary ? summary.leads + summary.drafts + summary.photos : 0;
  return (
    <Screen
      title="Sync"
      back
      right={null}
      footer={
        expired ? (
          <Button label="Sign in to sync" icon="log-in-outline" onPress={showSignIn} />
        ) : (
          <Button
            label="Sync now"
            icon="sync"
            onPress={() => sync.mutate(undefined, { onSuccess: reportOutcome })}
          />
        )
      }
    >
      {summary && status ? (
        <SyncStatusCard status={status} syncing={syncing} lastSyncedAt={summary.lastSyncedAt} />
      ) : (
        <LoadingState />
      )}
      <LostWork />
      {summary && <Downloads summary={summary} />}
      <KeptEdits />
      {summary && total > 0 && <UnsentWork total={total} failed={summary.failed} />}
    </Screen>
  );
}
