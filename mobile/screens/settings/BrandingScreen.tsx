import { brandingSchema, hexColorSchema } from '@lead-capture/core';
import { useState } from 'react';
import { ColorSwatches } from '@/components/settings/ColorSwatches';
import { FailureNotice } from '@/components/settings/FailureNotice';
import { LogoField } from '@/components/settings/LogoField';
import { BrandProvider, useBrand } from '@/components/ui/BrandProvider';
import { Button } from '@/components/ui/Button';
import { Screen } from '@/components/ui/Screen';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { TextField } from '@/components/ui/TextField';
import { toast } from '@/components/ui/toast';
import { useSaveBranding, type LogoChoice } from '@/hooks/useBranding';
import { useLeaveGuard } from '@/hooks/useLeaveGuard';
import { useSchemaForm } from '@/hooks/useSchemaForm';
import { useProfile } from '@/hooks/useSession';
import type { SettingsScreenProps } from '@/navigation/params/settings';

/** The screen wears the choices as they are made, so it is its own preview. */
export function BrandingScreen({ navigation }: SettingsScreenProps<'Branding'>) {
  const { name, primaryColor, senderName, postalAddress, consentWording, privacyUrl } =
    useProfile().organisation;
  const { logoUri } = useBrand();
  const [logo, setLogo] = useState<LogoChoice>();
  const save = useSaveBranding();
  const form = useSchemaForm({
    schema: brandingSchema,
    initialValues: { name, primaryColor, senderName, postalAddress, consentWording, privacyUrl },
    onSubmit: (branding) => save.mutate({ branding, logo }, { onSuccess }),
  });
  const liftGuard = useLeaveGuard(form.dirty || logo !== undefined);
  const color = hexColorSchema.safeParse(form.values.primaryColor).data ?? primaryColor;

  function onSuccess() {
    liftGuard();
    navigation.goBack();
    toast.success('Branding saved');
  }

  const footer = (
    <>
      <FailureNotice error={save.error} />
      <Button label="Save branding" loading={save.isPending} onPress={form.submit} />
    </>
  );
  return (
    <BrandProvider
      name={form.values.name.trim() || name}
      primaryColor={color}
      logoUri={logo === undefined ? logoUri : logo}
    >
      <Screen back title="Branding" footer={footer}>
        <SectionTitle title="App and emails" />
        <TextField label="Organisation name" required {...form.field('name')} />
        <LogoField onChange={setLogo} />
        <TextField
          label="Primary colour"
          required
          hint="Type your own hex code, or pick one below."
          autoCapitalize="characters"
          autoCorrect={false}
          {...form.field('primaryColor')}
        />
        <ColorSwatches value={color} onChange={(picked) => form.change({ primaryColor: picked })} />
        <SectionTitle title="Emails" />
        <TextField
          label="Sender name"
          required
          hint="Who thank-you emails come from."
          {...form.field('senderName')}
        />
        <TextField
          label="Postal address"
          multiline
          hint="Shown at the foot of each thank-you email, as many countries require."
          {...form.field('postalAddress')}
        />
        <SectionTitle title="Consent" />
        <TextField
          label="Consent wording"
          required
          multiline
          hint="Shown with “Email literature”. Each lead keeps the wording that its visitor agreed to."
          {...form.field('consentWording')}
        />
        <TextField
          label="Privacy link"
          hint="The form and the emails link to your privacy notice."
          inputMode="url"
          autoCapitalize="none"
          autoCorrect={false}
          {...form.field('privacyUrl')}
        />
      </Screen>
    </BrandProvider>
  );
}
