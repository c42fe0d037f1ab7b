import { WIZARD_STEP_COUNT, type TradeEvent } from '@lead-capture/core';
import { useEffect, useRef } from 'react';
import { FailureNotice } from '@/components/settings/FailureNotice';
import { Loaded } from '@/components/settings/Loaded';
import { Button } from '@/components/ui/Button';
import { EmptyState } from '@/components/ui/EmptyState';
import type { ScrollHandle } from '@/components/ui/FormScroll';
import { Row } from '@/components/ui/Row';
import { Screen } from '@/components/ui/Screen';
import { toast } from '@/components/ui/toast';
import { DeleteDraftButton } from '@/components/wizard/DeleteDraftButton';
import { WizardStep } from '@/components/wizard/WizardStep';
import { useEventWizard } from '@/hooks/useEventWizard';
import { confirmDiscard, useLeaveGuard } from '@/hooks/useLeaveGuard';
import { useWizardStart } from '@/hooks/useWizardStart';
import type { RootScreenProps } from '@/navigation/types';
import type { EventEdit } from '@/services/device/eventEdits';

type Props = RootScreenProps<'EventWizard'>;

export function EventWizardScreen({ route, navigation }: Props) {
  const start = useWizardStart(route.params?.eventId);
  if (start.data && start.data.base.state !== 'closed')
    return <OpenWizard start={start.data} navigation={navigation} />;
  return (
    <Screen back title="Event set-up">
      <Loaded query={start}>
        {(closed) => (
          <EmptyState
            icon="calendar-outline"
            title={closed ? 'This event is closed' : 'This event does not exist'}
            hint={
              closed
                ? 'It can no longer be changed. Copy it to set up the next one.'
                : 'Its draft may have been deleted.'
            }
          />
        )}
      </Loaded>
    </Screen>
  );
}

function OpenWizard({ start, navigation }: { start: EventEdit; navigation: Props['navigation'] }) {
  const scroll = useRef<ScrollHandle>(null);
  const wizard = useEventWizard(start, onFinished);
  const { eventId, step, isDraft, isStored, dirty, saving } = wizard;
  const liftGuard = useLeaveGuard(dirty, async () => {
    const mayLeave = (await wizard.saveDraft()) || (await confirmDiscard());
    if (mayLeave) await wizard.forget();
    return mayLeave;
  });
  const isLast = step === WIZARD_STEP_COUNT;
  useEffect(() => {
    scroll.current?.scrollTo({ y: 0, animated: false });
  }, [step]);
  useEffect(() => {
    // With the id in the address, a reload in the browser resumes the work.
    if (dirty) navigation.setParams({ eventId });
  }, [navigation, eventId, dirty]);

  function onDeleted() {
    liftGuard();
    navigation.goBack();
  }

  function onFinished({ name }: TradeEvent) {
    liftGuard();
    toast.success(isDraft ? 'Event is active' : 'Changes saved', name);
    navigation.popTo('Tabs', {
      screen: 'Events',
      params: { screen: 'EventHome', params: { eventId }, initial: false },
    });
  }

  const savesEarly = !isDraft && dirty && !isLast;
  const footer = (
    <>
      <FailureNotice error={wizard.failure} />
      <Row>
        {step > 1 && (
          <Button
            label="Back"
            aria-label="Back a step"
            variant="secondary"
            onPress={() => wizard.moveTo(step - 1)}
            style={{ flex: 1 }}
          />
        )}
        <Button
          label={isLast ? (isDraft ? 'Finish' : 'Save changes') : 'Next'}
          variant={savesEarly ? 'tinted' : 'primary'}
          loading={saving && !savesEarly}
          onPress={wizard.next}
          style={{ flex: 2 }}
        />
      </Row>
      {savesEarly && <Button label="Save changes" loading={saving} onPress={wizard.finish} />}
    </>
  );
  return (
    <Screen
      back
      title={isDraft ? 'New event' : 'Edit event'}
      right={isDraft && isStored ? <DeleteDraftButton wizard={wizard} onDeleted={onDeleted} /> : undefined}
      scrollRef={scroll}
      footer={footer}
    >
      <WizardStep wizard={wizard} />
    </Screen>
  );
}
