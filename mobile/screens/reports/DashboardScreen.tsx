import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { format } from 'date-fns';
import { StyleSheet, View } from 'react-native';
import { DashboardCharts } from '@/components/reports/DashboardCharts';
import { EventPicker } from '@/components/reports/EventPicker';
import { useFigureLinks } from '@/components/reports/useFigureLinks';
import { Button } from '@/components/ui/Button';
import { EmptyState } from '@/components/ui/EmptyState';
import { ErrorState } from '@/components/ui/ErrorState';
import { HeroCard } from '@/components/ui/HeroCard';
import { LoadingState } from '@/components/ui/LoadingState';
import { Notice } from '@/components/ui/Notice';
import { Row } from '@/components/ui/Row';
import { Screen } from '@/components/ui/Screen';
import { Touchable } from '@/components/ui/Touchable';
import { useDashboard } from '@/hooks/useReports';
import { useSession } from '@/hooks/useSession';
import { useTheme } from '@/hooks/useTheme';
import type { ReportsParams } from '@/navigation/params/reports';
import { errorMessage, refusalOf } from '@/services/api/client';

function DashboardBody({ eventId }: { eventId?: string }) {
  const { captureOnly, offline } = useSession();
  const { data, dataUpdatedAt, error, refetch } = useDashboard(eventId);
  const linkTo = useFigureLinks(eventId);
  const remedy = offline ? 'They load when you are back online.' : 'Sign in again to load them.';

  if (refusalOf(error)?.code === 'not_found') {
    return (
      <EmptyState
        icon="lock-closed-outline"
        title="You cannot see this event"
        hint="Choose another, or ask an admin to assign you to it."
      />
    );
  }
  if (!data) {
    if (captureOnly)
      return (
        <EmptyState icon="cloud-offline-outline" title="The figures come from the server" hint={remedy} />
      );
    return error ? <ErrorState message={errorMessage(error)} onRetry={refetch} /> : <LoadingState />;
  }
  return (
    <>
      {(captureOnly || error) && (
        <Notice
          tone="warning"
          title="These figures are not live"
          message={captureOnly ? remedy : errorMessage(error)}
        />
      )}
      <Touchable onPress={linkTo({})}>
        <HeroCard
          label="Leads captured"
          figure={data.total}
          caption={`${data.today.toLocaleString()} today · Last updated ${format(dataUpdatedAt, 'HH:mm:ss')}`}
        />
      </Touchable>
      {data.total > 0 ? (
        <DashboardCharts figures={data} eventId={eventId} />
      ) : (
        <EmptyState
          icon="bar-chart-outline"
          title="No leads yet"
          hint="The charts appear as leads reach the server."
        />
      )}
    </>
  );
}

export function DashboardScreen({ route, navigation }: NativeStackScreenProps<ReportsParams, 'Dashboard'>) {
  const eventId = route.params?.eventId;
  const { size } = useTheme();
  return (
    <Screen title="Dashboard" wide>
      <Row gap="md" style={styles.controls}>
        <View style={styles.picker}>
          <EventPicker eventId={eventId} onChange={(chosen) => navigation.setParams({ eventId: chosen })} />
        </View>
        <Button
          label="Export"
          icon="download-outline"
          variant="secondary"
          style={{ minHeight: size.field }}
          onPress={() => navigation.navigate('Export', { eventId })}
        />
      </Row>
      <DashboardBody eventId={eventId} />
    </Screen>
  );
}

const styles = StyleSheet.create({ controls: { alignItems: 'flex-end' }, picker: { flex: 1 } });
