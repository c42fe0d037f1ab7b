import { Fragment } from 'react';
import { MailNotice } from '@/components/follow-up/MailNotice';
import { ProfileCard } from '@/components/settings/ProfileCard';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { Divider } from '@/components/ui/Divider';
import type { IconName } from '@/components/ui/Icon';
import { ListRow } from '@/components/ui/ListRow';
import { Screen } from '@/components/ui/Screen';
import { SectionTitle } from '@/components/ui/SectionTitle';
import type { Tone } from '@/constants/theme';
import { useProfile } from '@/hooks/useSession';
import { useSignOut } from '@/hooks/useSignOut';
import type { SettingsParams, SettingsScreenProps } from '@/navigation/params/settings';

interface Destination {
  route: Exclude<keyof SettingsParams, 'EmailTemplateEdit'>;
  title: string;
  subtitle: string;
  icon: IconName;
  tone: Tone;
}

const FOR_ADMINS: Destination[] = [
  {
    route: 'Branding',
    title: 'Branding',
    subtitle: 'Name, logo, colour and consent',
    icon: 'color-palette-outline',
    tone: 'brand',
  },
  {
    route: 'Users',
    title: 'Users',
    subtitle: 'Invite, edit, remove',
    icon: 'people-outline',
    tone: 'info',
  },
  {
    route: 'Literature',
    title: 'Literature',
    subtitle: 'PDFs and links for contacts',
    icon: 'library-outline',
    tone: 'warning',
  },
  {
    route: 'EmailTemplates',
    title: 'Email templates',
    subtitle: 'What the thank-you says',
    icon: 'mail-outline',
    tone: 'success',
  },
  {
    route: 'CrmConnections',
    title: 'CRM connections',
    subtitle: 'Salesforce, Marketo, Eloqua',
    icon: 'git-network-outline',
    tone: 'info',
  },
];

const FOR_EVERYONE: Destination[] = [
  {
    route: 'Passkeys',
    title: 'Passkeys',
    subtitle: 'Sign in without a code',
    icon: 'key-outline',
    tone: 'warning',
  },
  {
    route: 'ConnectPhone',
    title: 'Connect a phone',
    subtitle: 'This server’s QR code',
    icon: 'qr-code-outline',
    tone: 'brand',
  },
];

export function SettingsHomeScreen({ navigation }: SettingsScreenProps<'SettingsHome'>) {
  const profile = useProfile();
  const signOut = useSignOut();
  const section = (title: string, destinations: Destination[]) => (
    <>
      <SectionTitle title={title} />
      <Card flush>
        {destinations.map(({ route, ...row }, index) => (
          <Fragment key={route}>
            {index > 0 && <Divider />}
            <ListRow {...row} onPress={() => navigation.navigate(route)} />
          </Fragment>
        ))}
      </Card>
    </>
  );
  return (
    <Screen title="Settings">
      <ProfileCard profile={profile} />
      <MailNotice />
      {profile.user.role === 'admin' && section('Organisation', FOR_ADMINS)}
      {section('Account', FOR_EVERYONE)}
      <Button label="Sign out" variant="danger" icon="log-out-outline" onPress={signOut} />
    </Screen>
  );
}
