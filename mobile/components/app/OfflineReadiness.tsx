import type { TradeEvent } from '@lead-capture/core';
import { View } from 'react-native';
import { Button } from '@/components/ui/Button';
import { Icon } from '@/components/ui/Icon';
import { Notice } from '@/components/ui/Notice';
import { Row } from '@/components/ui/Row';
import { Text } from '@/components/ui/Text';
import { useOfflineReadiness, type MissingPart } from '@/hooks/useOfflineReadiness';
import { makeStyles } from '@/hooks/useTheme';
import { InstallGuide } from './InstallGuide';

const describe = ({ name, share, isStalled }: MissingPart) =>
  `${name}: ${isStalled ? 'waiting for a connection' : 'downloading'}${share ? `, ${Math.floor(share * 100)}%` : ''}`;

/** Says whether this device can capture for the event with no network, and if not, what it still lacks. */
export function OfflineReadiness({ event }: { event: TradeEvent }) {
  const styles = useStyles();
  const { missing, isPossible, retry } = useOfflineReadiness(event);
  if (!missing) return null;
  return (
    <View style={styles.lines}>
      {!isPossible ? (
        <Notice
          tone="warning"
          title="Not ready for offline"
          message="This browser cannot start the app without a network. Keep this page open."
        />
      ) : missing.length > 0 ? (
        <Notice
          tone="warning"
          icon="download-outline"
          title="Not ready for offline yet"
          message={missing.map(describe).join('\n')}
        >
          <Button label="Retry" icon="refresh" variant="plain" compact onPress={retry} style={styles.retry} />
        </Notice>
      ) : (
        <Row aria-live="polite">
          <Icon name="checkmark-circle" size={18} tone="success" />
          <Text variant="smallStrong" tone="success">
            Ready for offline
          </Text>
        </Row>
      )}
      <InstallGuide />
    </View>
  );
}

const useStyles = makeStyles(({ space }) => ({
  lines: { gap: space.xs },
  retry: { alignSelf: 'flex-start', marginLeft: -space.md, marginBottom: -space.sm },
}));
