import { confirm } from '@/components/ui/confirm';
import { IconButton } from '@/components/ui/IconButton';
import { toast } from '@/components/ui/toast';
import { useDeleteDraftEvent } from '@/hooks/useEventAdmin';
import type { Wizard } from '@/hooks/useEventWizard';

export function DeleteDraftButton({ wizard, onDeleted }: { wizard: Wizard; onDeleted: () => void }) {
  const deletion = useDeleteDraftEvent();
  async function remove() {
    const agreed = await confirm({
      title: `Delete ${wizard.values.name.trim() || 'this draft'}?`,
      message: 'Its questions, settings and attendee list go with it.',
      confirmLabel: 'Delete',
      destructive: true,
    });
    if (!agreed) return;
    deletion.mutate(wizard.eventId, {
      onSuccess() {
        void wizard.forget();
        onDeleted();
        toast.success('Draft deleted');
      },
    });
  }
  return (
    <IconButton
      icon="trash-outline"
      label="Delete this draft"
      tone="danger"
      disabled={wizard.saving || deletion.isPending}
      onPress={remove}
    />
  );
}
