import { useEffect, useState } from 'react';
import { WelcomeFrame } from '@/components/auth/WelcomeFrame';
import { CodeReader } from '@/components/camera/CodeReader';
import { Button } from '@/components/ui/Button';
import { TextField } from '@/components/ui/TextField';
import { useConnectToServer } from '@/hooks/useServer';
import { useSession } from '@/hooks/useSession';
import type { AuthScreenProps } from '@/navigation/params/auth';

export function ServerScreen({ navigation }: AuthScreenProps<'Server'>) {
  const { serverUrl } = useSession();
  const [address, setAddress] = useState(serverUrl ?? '');
  const [scanning, setScanning] = useState(false);
  const connect = useConnectToServer();
  const connected = connect.isSuccess && serverUrl !== null;

  // Sign in joins the navigator only once there is a server.
  useEffect(() => {
    if (connected) navigation.reset({ routes: [{ name: 'SignIn' }] });
  }, [connected, navigation]);

  function change(text: string) {
    setAddress(text);
    connect.reset();
  }

  return (
    <WelcomeFrame
      title="Find your team"
      intro="Enter your organisation’s server, or scan the code that an admin finds in Settings."
    >
      <TextField
        label="Server address"
        placeholder="leads.example.com"
        value={address}
        error={connect.error?.message}
        onChangeText={change}
        onSubmitEditing={() => connect.mutate(address)}
        inputMode="url"
        autoCapitalize="none"
        autoCorrect={false}
        enterKeyHint="go"
      />
      <Button label="Continue" loading={connect.isPending} onPress={() => connect.mutate(address)} />
      <Button
        label="Scan QR code"
        variant="secondary"
        icon="qr-code-outline"
        onPress={() => setScanning(true)}
      />
      {scanning && (
        <CodeReader
          title="Scan the server’s code"
          hint="An admin finds it in Settings."
          onClose={() => setScanning(false)}
          onRead={(text) => {
            // Shown before it is used, since anyone can print a code.
            change(text);
            setScanning(false);
          }}
        />
      )}
      {navigation.canGoBack() && <Button label="Cancel" variant="plain" onPress={navigation.goBack} />}
    </WelcomeFrame>
  );
}
