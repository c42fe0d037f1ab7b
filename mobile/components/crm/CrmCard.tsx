import { CRM_NAMES, type CrmConnection, type CrmEvent, type CrmKind } from '@lead-capture/core';
import { Fragment, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { Divider } from '@/components/ui/Divider';
import { IconTile } from '@/components/ui/IconTile';
import { Notice } from '@/components/ui/Notice';
import { Row } from '@/components/ui/Row';
import { StatusPill, type StatusPillProps } from '@/components/ui/StatusPill';
import { Text } from '@/components/ui/Text';
import { ConnectionActions } from './ConnectionActions';
import { ConnectSheet } from './ConnectSheet';
import { CrmEventRow } from './CrmEventRow';

const PILLS: Record<CrmConnection['status'], StatusPillProps> = {
  connected: { label: 'Connected', tone: 'success' },
  error: { label: 'Error', tone: 'danger' },
  disconnected: { label: 'Not connected' },
};

interface CrmCardProps {
  kind: CrmKind;
  connection?: CrmConnection;
  /** Those that push to it. */
  events: CrmEvent[];
}

export function CrmCard({ kind, connection, events }: CrmCardProps) {
  const [connecting, setConnecting] = useState(false);
  const status = connection?.status ?? 'disconnected';
  return (
    <Card role="group" aria-label={CRM_NAMES[kind]}>
      <Row gap="md">
        <IconTile icon="cloud-outline" tone={status === 'disconnected' ? 'neutral' : 'brand'} />
        <View style={styles.name}>
          <Text variant="name" heading={2}>
            {CRM_NAMES[kind]}
          </Text>
        </View>
        <StatusPill {...PILLS[status]} />
      </Row>
      {connection?.account ? (
        <Text variant="small" tone="secondary">
          {connection.account}
        </Text>
      ) : null}
      {connection?.lastError ? <Notice tone="danger" message={connection.lastError} /> : null}
      {status !== 'connected' && (
        <Button
          compact
          variant="tinted"
          icon="link-outline"
          label={status === 'error' ? 'Connect again' : 'Connect'}
          onPress={() => setConnecting(true)}
        />
      )}
      {connection && status !== 'disconnected' && <ConnectionActions connection={connection} />}
      {status !== 'disconnected' &&
        events.map((event) => (
          <Fragment key={event.id}>
            <Divider />
            <CrmEventRow event={event} crm={CRM_NAMES[kind]} />
          </Fragment>
        ))}
      {connecting && <ConnectSheet kind={kind} onClose={() => setConnecting(false)} />}
    </Card>
  );
}

const styles = StyleSheet.create({ name: { flex: 1 } });
