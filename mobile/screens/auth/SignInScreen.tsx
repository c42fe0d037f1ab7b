import { SignInForm } from '@/components/auth/SignInForm';
import { SignInNotice } from '@/components/auth/SignInNotice';
import { WelcomeFrame } from '@/components/auth/WelcomeFrame';
import { Button } from '@/components/ui/Button';
import { useSession } from '@/hooks/useSession';
import type { AuthScreenProps } from '@/navigation/params/auth';
import { serverPolicy } from '@/services/device/server';

export function SignInScreen({ navigation, serverUrl }: AuthScreenProps<'SignIn'> & { serverUrl: string }) {
  const { profile, ended } = useSession();
  const lastEmail = ended === 'expired' ? profile?.user.email : undefined;
  return (
    <WelcomeFrame
      title={lastEmail ? 'Welcome back' : 'Welcome'}
      intro="Sign in with your work email. There is no password to remember."
    >
      <SignInNotice serverUrl={serverUrl} />
      <SignInForm serverUrl={serverUrl} lastEmail={lastEmail ?? ''} />
      {serverPolicy.canChange && (
        <Button
          label={`Server: ${new URL(serverUrl).host}`}
          accessibilityHint="Changes the server"
          variant="plain"
          icon="swap-horizontal"
          compact
          onPress={() => navigation.navigate('Server')}
        />
      )}
    </WelcomeFrame>
  );
}
