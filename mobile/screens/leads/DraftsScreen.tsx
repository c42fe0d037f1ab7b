import { FlashList } from '@shopify/flash-list';
import { View } from 'react-native';
import { DraftCard } from '@/components/lead/DraftCard';
import { ReadFailure } from '@/components/lead/Unavailable';
import { Button } from '@/components/ui/Button';
import { EmptyState } from '@/components/ui/EmptyState';
import { LoadingState } from '@/components/ui/LoadingState';
import { Screen } from '@/components/ui/Screen';
import { Text } from '@/components/ui/Text';
import { useDeleteLead } from '@/hooks/useDeleteLead';
import { useEvent } from '@/hooks/useEvents';
import { useDrafts } from '@/hooks/useLeads';
import { makeStyles } from '@/hooks/useTheme';
import type { RootScreenProps } from '@/navigation/types';

export function DraftsScreen({ navigation, route }: RootScreenProps<'Drafts'>) {
  const styles = useStyles();
  const { eventId } = route.params;
  const { data: event } = useEvent(eventId);
  const { data: drafts, error, refetch } = useDrafts(eventId);
  const discard = useDeleteLead();

  const resume = (leadId: string) => navigation.navigate('LeadEdit', { eventId, leadId });

  function content() {
    if (error) return <ReadFailure error={error} onRetry={refetch} />;
    if (!drafts || event === undefined) return <LoadingState />;
    const [first] = drafts;
    if (!event || !first) {
      return (
        <EmptyState
          icon="checkmark-done-outline"
          title="No drafts"
          hint="A form that is left without saving waits here."
        />
      );
    }
    return (
      <FlashList
        data={drafts}
        keyExtractor={(draft) => draft.id}
        contentContainerStyle={styles.list}
        ListHeaderComponent={
          <View style={[styles.item, styles.intro]}>
            <Text variant="small" tone="secondary">
              Drafts are kept safe, but are not counted, emailed or sent to a CRM until they are saved.
            </Text>
            {drafts.length > 1 && (
              <Button label="Finish them one by one" icon="play-outline" onPress={() => resume(first.id)} />
            )}
          </View>
        }
        renderItem={({ item: draft }) => (
          <View style={styles.item}>
            <DraftCard
              draft={draft}
              event={event}
              onResume={() => resume(draft.id)}
              onDiscard={() => discard(draft)}
            />
          </View>
        )}
      />
    );
  }

  return (
    <Screen back title="Drafts" scroll={false}>
      {content()}
    </Screen>
  );
}

const useStyles = makeStyles(({ space }) => ({
  list: { paddingVertical: space.lg },
  intro: { gap: space.md },
  item: { paddingHorizontal: space.lg, paddingBottom: space.md },
}));
