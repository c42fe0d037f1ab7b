import type { Lead } from '@lead-capture/core';
import { format } from 'date-fns';
import { Card } from '@/components/ui/Card';
import { Text } from '@/components/ui/Text';
import { useMemberName } from '@/hooks/useLeads';
import { useProfile } from '@/hooks/useSession';
import { DetailRow } from './DetailRow';

/** What the visitor agreed to, as the form showed it then. */
export function ConsentRecord({ lead: { consentEmail, consent, literatureIds } }: { lead: Lead }) {
  const { literature } = useProfile();
  const nameOf = useMemberName();
  if (!consentEmail) return null;
  const titles = literature.filter(({ id }) => literatureIds?.includes(id)).map(({ title }) => title);
  return (
    <Card role="group" aria-label="Consent">
      <Text variant="bodyStrong">Consent</Text>
      {consent ? (
        <>
          <DetailRow label="Agreed to" value={`“${consent.wording}”`} />
          <DetailRow
            label="Taken by"
            value={`${nameOf(consent.userId)}, ${format(consent.at, 'd MMM y, HH:mm')}`}
          />
          {consent.privacyUrl ? <DetailRow label="Privacy notice" value={consent.privacyUrl} /> : null}
        </>
      ) : (
        <Text tone="secondary">Given before the app recorded its wording.</Text>
      )}
      <DetailRow
        label="Literature"
        value={literatureIds ? titles.join('\n') || 'None' : 'All of the event’s'}
      />
    </Card>
  );
}
