import { CRM_NAMES, type CrmConnection } from '@lead-capture/core';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '@/components/ui/Button';
import { confirm } from '@/components/ui/confirm';
import { Row } from '@/components/ui/Row';
import { toast } from '@/components/ui/toast';
import { useDisconnectCrm, useTestCrm } from '@/hooks/useCrm';
import { errorMessage } from '@/services/api/client';
import { FieldMapSheet } from './FieldMapSheet';

const onError = (error: unknown) => toast.error('That did not work', errorMessage(error));

/** What an admin can do with a CRM that has credentials. */
export function ConnectionActions({ connection }: { connection: CrmConnection }) {
  const name = CRM_NAMES[connection.kind];
  const test = useTestCrm();
  const disconnect = useDisconnectCrm();
  const [mapping, setMapping] = useState(false);

  const runTest = () =>
    test.mutate(connection.id, {
      onError,
      onSuccess: ({ lastError }) =>
        lastError
          ? toast.error(`The ${name} test failed`)
          : toast.success(`${name} is working`, 'Any failed pushes are being retried.'),
    });

  async function askToDisconnect() {
    const sure = await confirm({
      title: `Disconnect ${name}?`,
      message: 'Its credentials are deleted. Pushes to it fail until you connect it again.',
      confirmLabel: 'Disconnect',
      destructive: true,
    });
    if (sure) disconnect.mutate(connection.id, { onError });
  }

  const look = { compact: true, variant: 'secondary', style: styles.action } as const;
  return (
    <Row wrap>
      <Button {...look} label="Test" loading={test.isPending} onPress={runTest} />
      <Button {...look} label="Field map" onPress={() => setMapping(true)} />
      <Button
        {...look}
        label="Disconnect"
        variant="danger"
        loading={disconnect.isPending}
        onPress={askToDisconnect}
      />
      {mapping && <FieldMapSheet connection={connection} onClose={() => setMapping(false)} />}
    </Row>
  );
}

const styles = StyleSheet.create({ action: { flexGrow: 1 } });
