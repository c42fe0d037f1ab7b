import { CRM_KINDS } from '@lead-capture/core';
import { CrmCard } from '@/components/crm/CrmCard';
import { Loaded } from '@/components/settings/Loaded';
import { Screen } from '@/components/ui/Screen';
import { Text } from '@/components/ui/Text';
import { useCrmConnections, useCrmEvents } from '@/hooks/useCrm';

export function CrmConnectionsScreen() {
  const { data: events = [] } = useCrmEvents();
  return (
    <Screen title="CRM connections" back>
      <Text tone="secondary">Connect a CRM here, then choose it in the last step of an event’s set-up.</Text>
      <Loaded query={useCrmConnections()}>
        {(connections) =>
          CRM_KINDS.map((kind) => {
            const connection = connections.find((one) => one.kind === kind);
            const own = events.filter(({ connectionId }) => connectionId === connection?.id);
            return <CrmCard key={kind} kind={kind} connection={connection} events={own} />;
          })
        }
      </Loaded>
    </Screen>
  );
}
