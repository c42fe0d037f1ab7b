import { CRM_NAMES } from '@lead-capture/core';
import { useState } from 'react';
import { InviteSheet } from '@/components/settings/InviteSheet';
import { Loaded } from '@/components/settings/Loaded';
import { ROLE_DETAILS } from '@/components/settings/roles';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { PickerField } from '@/components/ui/PickerField';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { SwitchRow } from '@/components/ui/SwitchRow';
import { useCrmConnections } from '@/hooks/useCrm';
import type { Wizard } from '@/hooks/useEventWizard';
import { useUsers } from '@/hooks/useUsers';
import { Checklist } from './Checklist';

const NO_CRM = { value: null, label: 'No CRM' };

export function StaffStep({ wizard: { values, change } }: { wizard: Wizard }) {
  const users = useUsers();
  const connections = useCrmConnections();
  const [inviting, setInviting] = useState(false);
  const crmOptions = (connections.data ?? [])
    .filter(({ id, status }) => status !== 'disconnected' || id === values.crmConnectionId)
    .map(({ id, kind, account, status }) => ({
      value: id,
      label: status === 'connected' ? CRM_NAMES[kind] : `${CRM_NAMES[kind]} (not working)`,
      description: account,
    }));
  return (
    <>
      <SectionTitle title="Staff and viewers" />
      <Loaded query={users}>
        {(team) => (
          <Checklist
            label="Staff and viewers"
            options={team
              .filter(({ role }) => role !== 'admin')
              .map(({ id, displayName, role, email }) => ({
                value: id,
                label: displayName,
                description: `${ROLE_DETAILS[role].label} · ${email}`,
              }))}
            chosen={values.staffIds}
            onChange={(staffIds) => change({ staffIds })}
            whenEmpty="Admins can work every event. Invite others to join this one."
          />
        )}
      </Loaded>
      <Button
        label="Invite users"
        variant="tinted"
        icon="person-add-outline"
        compact
        onPress={() => setInviting(true)}
      />
      <SectionTitle title="CRM" />
      <Loaded query={connections}>
        {() => (
          <PickerField<string | null>
            label="CRM connection"
            hint={crmOptions.length === 0 ? 'Connect one in Settings, then choose it here.' : undefined}
            options={[NO_CRM, ...crmOptions]}
            value={values.crmConnectionId}
            onChange={(crmConnectionId) =>
              change({ crmConnectionId, autoPush: values.autoPush && crmConnectionId !== null })
            }
          />
        )}
      </Loaded>
      <Card>
        <SwitchRow
          label="Auto-push"
          hint="Send each lead to the CRM as it syncs"
          disabled={values.crmConnectionId === null}
          value={values.autoPush}
          onValueChange={(autoPush) => change({ autoPush })}
        />
      </Card>
      {inviting && (
        <InviteSheet
          onInvited={(invited) =>
            change({ staffIds: [...new Set([...values.staffIds, ...invited.map(({ id }) => id)])] })
          }
          onClose={() => setInviting(false)}
        />
      )}
    </>
  );
}
