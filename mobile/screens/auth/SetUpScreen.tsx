import { setUpDetailsSchema } from '@lead-capture/core';
import { AccountEmailField } from '@/components/auth/AccountEmailField';
import { WelcomeFrame } from '@/components/auth/WelcomeFrame';
import { Button } from '@/components/ui/Button';
import { Notice } from '@/components/ui/Notice';
import { TextField } from '@/components/ui/TextField';
import { useSchemaForm } from '@/hooks/useSchemaForm';
import { useServerInfo } from '@/hooks/useServer';
import { useSetUp } from '@/hooks/useSignIn';
import type { AuthScreenProps } from '@/navigation/params/auth';
import { errorMessage } from '@/services/api/client';

export function SetUpScreen({ navigation, serverUrl }: AuthScreenProps<'SetUp'> & { serverUrl: string }) {
  const server = useServerInfo(serverUrl);
  const setUp = useSetUp(serverUrl);
  const { field, submit } = useSchemaForm({
    schema: setUpDetailsSchema,
    initialValues: { organisationName: '', displayName: '', email: '' },
    onSubmit: (details) => setUp.mutate(details),
  });

  if (server.data?.needsSetUp === false) {
    return (
      <WelcomeFrame title="Already set up" intro="This link has been used. Sign in with your email instead.">
        <Button label="Go to sign in" onPress={() => navigation.replace('SignIn')} />
      </WelcomeFrame>
    );
  }
  return (
    <WelcomeFrame
      title="Set up your team"
      intro="Name your organisation. You become its first admin, and can invite the others next."
    >
      <TextField
        label="Organisation name"
        autoComplete="organization"
        required
        {...field('organisationName')}
      />
      <TextField label="Your name" autoComplete="name" required {...field('displayName')} />
      <AccountEmailField
        hint="You sign in with this address from now on."
        onSubmitEditing={submit}
        required
        {...field('email')}
      />
      {setUp.error && <Notice tone="danger" message={errorMessage(setUp.error)} />}
      <Button label="Create organisation" loading={setUp.isPending} onPress={submit} />
    </WelcomeFrame>
  );
}
