import type { Dashboard } from '@lead-capture/core';
import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { ListRow } from '@/components/ui/ListRow';
import { Notice } from '@/components/ui/Notice';
import { makeStyles } from '@/hooks/useTheme';
import { ChartCard } from './ChartCard';
import { StatusCounts } from './StatusCounts';
import type { LinkTo } from './useFigureLinks';

const STATUSES = [
  { status: 'pushed', label: 'Pushed', tone: 'success' },
  { status: 'pending', label: 'Waiting', tone: 'warning' },
  { status: 'failed', label: 'Failed', tone: 'danger' },
] as const;

export function CrmPushesCard({ figures, linkTo }: { figures: Dashboard; linkTo: LinkTo }) {
  const navigation = useNavigation();
  const styles = useStyles();
  const { crmStatuses, crmDelay, crmFailures } = figures;
  return (
    <ChartCard title="CRM pushes">
      <StatusCounts
        statuses={STATUSES.map(({ status, ...tile }) => ({
          ...tile,
          count: crmStatuses[status],
          onPress: linkTo({ crmStatus: status }),
        }))}
      />
      {crmDelay && <Notice tone="warning" title="Pushes are held up" message={crmDelay} />}
      {crmFailures.count > 0 && (
        <View style={styles.rows}>
          {crmFailures.latest.map(({ leadId, name, company, reason }) => (
            <ListRow
              key={leadId}
              title={company ? `${name}, ${company}` : name}
              subtitle={reason}
              onPress={() => navigation.navigate('LeadDetail', { leadId })}
            />
          ))}
        </View>
      )}
    </ChartCard>
  );
}

// The rows bring their own padding.
const useStyles = makeStyles(({ space }) => ({ rows: { marginHorizontal: -space.lg } }));
