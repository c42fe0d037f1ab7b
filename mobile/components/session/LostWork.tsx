import { Fragment } from 'react';
import { formatMoment } from '@/components/lead/leadText';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { confirm } from '@/components/ui/confirm';
import { Divider } from '@/components/ui/Divider';
import { ListRow } from '@/components/ui/ListRow';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { useProfile } from '@/hooks/useSession';
import { forgetLostWork } from '@/services/session/lostWork';
import { useSessionStore } from '@/stores/session';

const KINDS = { lead: 'Lead', draft: 'Draft', change: 'Changes to a lead', photo: 'Card photo of a lead' };

/** What had not been sent when the browser cleared the app's files. It stays until the user removes it. */
export function LostWork() {
  const lostWork = useSessionStore((session) => session.lostWork);
  const { user } = useProfile();
  if (lostWork.length === 0) return null;

  async function remove() {
    const message = 'It is the only trace of what was lost.';
    if (await confirm({ title: 'Remove this list?', message, confirmLabel: 'Remove', destructive: true }))
      await forgetLostWork(user.id);
  }

  return (
    <>
      <SectionTitle
        title="Lost"
        action={<Button label="Remove list" variant="plain" compact onPress={remove} />}
      />
      <Card flush>
        {lostWork.map(({ kind, name, details, capturedAt }, place) => (
          <Fragment key={place}>
            {place > 0 && <Divider />}
            <ListRow
              title={name || 'No name'}
              subtitle={`${KINDS[kind]}, captured ${formatMoment(capturedAt)}\n${details}`.trim()}
            />
          </Fragment>
        ))}
      </Card>
    </>
  );
}
