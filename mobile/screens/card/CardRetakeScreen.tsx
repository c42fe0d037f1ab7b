import { CardCamera } from '@/components/card/CardCamera';
import { Button } from '@/components/ui/Button';
import { useCardSides, usePhotoKeeping } from '@/hooks/useCards';
import type { RootScreenProps } from '@/navigation/types';

export function CardRetakeScreen({ navigation, route }: RootScreenProps<'CardRetake'>) {
  const { eventId, leadId } = route.params;
  // It may come from an address.
  const side = route.params.side === 'back' ? 'back' : 'front';
  const photos = usePhotoKeeping();
  const badge = useCardSides(leadId).data?.[0]?.badge ?? null;

  async function keep(uri: string) {
    if ((await photos.keepAndRead({ eventId, leadId, side, badge }, uri)) && navigation.isFocused())
      navigation.goBack();
  }

  return (
    <CardCamera
      subject={badge ? 'badge' : side}
      isBusy={photos.pending > 0}
      onPhoto={keep}
      onClose={navigation.goBack}
      action={<Button label="Cancel" variant="plain" compact onPress={navigation.goBack} />}
    />
  );
}
