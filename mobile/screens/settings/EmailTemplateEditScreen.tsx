import {
  DEFAULT_EMAIL_TEMPLATE,
  emailTemplateContentSchema,
  testEmailSchema,
  type EmailTemplate,
  type EmailTemplateContent,
} from '@lead-capture/core';
import { useNavigation } from '@react-navigation/native';
import { EmailPreview } from '@/components/settings/EmailPreview';
import { FailureNotice } from '@/components/settings/FailureNotice';
import { Loaded } from '@/components/settings/Loaded';
import { TemplateFields } from '@/components/settings/TemplateFields';
import { Button } from '@/components/ui/Button';
import { confirm } from '@/components/ui/confirm';
import { Screen } from '@/components/ui/Screen';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { toast } from '@/components/ui/toast';
import { useEmailTemplates, useRemoveEmailTemplate, useSaveEmailTemplate } from '@/hooks/useEmailTemplates';
import { useLeaveGuard } from '@/hooks/useLeaveGuard';
import { useSendTestEmail } from '@/hooks/useMailStatus';
import { useSchemaForm } from '@/hooks/useSchemaForm';
import { useProfile } from '@/hooks/useSession';
import type { SettingsScreenProps } from '@/navigation/params/settings';

const TITLE = 'Email template';

/** An id that no template has yet starts a new one. */
export function EmailTemplateEditScreen({ route }: SettingsScreenProps<'EmailTemplateEdit'>) {
  const { templateId } = route.params;
  const templates = useEmailTemplates();
  if (templates.data) {
    return <Editor id={templateId} stored={templates.data.find(({ id }) => id === templateId)} />;
  }
  return (
    <Screen back title={TITLE}>
      <Loaded query={templates} />
    </Screen>
  );
}

/** Sends the template as it stands in the form, saved or not. */
function TestButton({ template }: { template: EmailTemplateContent }) {
  const { email } = useProfile().user;
  const test = useSendTestEmail();

  function send() {
    const { data, error } = testEmailSchema.safeParse(template);
    if (data)
      test.mutate(data, { onSuccess: () => toast.success('Test sent', `Look in the inbox of ${email}.`) });
    else toast.error('No test was sent', error.issues[0]?.message);
  }

  return (
    <>
      <Button
        label="Send me a test"
        variant="secondary"
        icon="paper-plane-outline"
        loading={test.isPending}
        onPress={send}
      />
      <FailureNotice error={test.error} />
    </>
  );
}

function Editor({ id, stored }: { id: string; stored?: EmailTemplate }) {
  const navigation = useNavigation();
  const save = useSaveEmailTemplate();
  const removal = useRemoveEmailTemplate();
  const form = useSchemaForm<EmailTemplateContent, EmailTemplateContent>({
    schema: emailTemplateContentSchema,
    initialValues: stored ?? { ...DEFAULT_EMAIL_TEMPLATE, name: '' },
    onSubmit(content) {
      removal.reset();
      save.mutate({ ...content, id }, { onSuccess: () => leaveWith('Template saved') });
    },
  });
  const liftGuard = useLeaveGuard(form.dirty);

  function leaveWith(message: string) {
    liftGuard();
    navigation.goBack();
    toast.success(message);
  }

  async function remove() {
    const agreed = await confirm({
      title: 'Remove this template?',
      confirmLabel: 'Remove',
      destructive: true,
    });
    if (agreed) removal.mutate(id, { onSuccess: () => leaveWith('Template removed') });
  }

  const footer = (
    <>
      <FailureNotice error={removal.error ?? save.error} />
      <Button label="Save template" loading={save.isPending} onPress={form.submit} />
    </>
  );
  return (
    <Screen back title={TITLE} footer={footer}>
      <TemplateFields form={form} />
      <SectionTitle title="Preview" />
      <EmailPreview template={form.values} />
      <TestButton template={form.values} />
      {stored && (
        <Button label="Remove template" variant="danger" loading={removal.isPending} onPress={remove} />
      )}
    </Screen>
  );
}
