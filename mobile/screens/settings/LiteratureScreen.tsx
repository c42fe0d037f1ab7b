import type { LiteratureItem } from '@lead-capture/core';
import { useState } from 'react';
import { AddLiteratureSheet } from '@/components/settings/AddLiteratureSheet';
import { describeLiterature } from '@/components/settings/describeLiterature';
import { RenameLiteratureSheet } from '@/components/settings/RenameLiteratureSheet';
import { SettingsList } from '@/components/settings/SettingsList';
import { confirm } from '@/components/ui/confirm';
import { EmptyState } from '@/components/ui/EmptyState';
import { IconButton } from '@/components/ui/IconButton';
import { ListRow } from '@/components/ui/ListRow';
import { toast } from '@/components/ui/toast';
import { useLiterature, useOpenLiterature, useRemoveLiterature } from '@/hooks/useLiterature';
import { errorMessage } from '@/services/api/client';

export function LiteratureScreen() {
  const [adding, setAdding] = useState(false);
  const [renaming, setRenaming] = useState<LiteratureItem>();
  const open = useOpenLiterature();
  const removal = useRemoveLiterature();

  async function remove({ id, title }: LiteratureItem) {
    const agreed = await confirm({
      title: `Remove ${title}?`,
      message: 'Links in emails that were already sent keep working.',
      confirmLabel: 'Remove',
      destructive: true,
    });
    if (agreed) removal.mutate(id, { onError: (error) => toast.error('Not removed', errorMessage(error)) });
  }

  return (
    <SettingsList
      title="Literature"
      intro="Attach these to an event’s thank-you email in step 4 of its set-up."
      query={useLiterature()}
      addLabel="Add literature"
      onAdd={() => setAdding(true)}
      empty={
        <EmptyState
          icon="library-outline"
          title="No literature yet"
          hint="Add a PDF or a link to send with your thank-you emails."
        />
      }
      renderRow={(item) => (
        <ListRow
          icon={item.kind === 'pdf' ? 'document-text-outline' : 'link-outline'}
          tone={item.kind === 'pdf' ? 'warning' : 'info'}
          title={item.title}
          subtitle={describeLiterature(item)}
          onPress={() => open(item)}
          trailing={
            <>
              <IconButton
                icon="pencil-outline"
                label={`Rename ${item.title}`}
                tone="neutral"
                onPress={() => setRenaming(item)}
              />
              <IconButton
                icon="trash-outline"
                label={`Remove ${item.title}`}
                tone="neutral"
                onPress={() => remove(item)}
              />
            </>
          }
        />
      )}
    >
      {adding && <AddLiteratureSheet onClose={() => setAdding(false)} />}
      {renaming && <RenameLiteratureSheet item={renaming} onClose={() => setRenaming(undefined)} />}
    </SettingsList>
  );
}
