import { SettingsList } from '@/components/settings/SettingsList';
import { ListRow } from '@/components/ui/ListRow';
import { useEmailTemplates } from '@/hooks/useEmailTemplates';
import type { SettingsScreenProps } from '@/navigation/params/settings';
import { newId } from '@/services/device/ids';

export function EmailTemplatesScreen({ navigation }: SettingsScreenProps<'EmailTemplates'>) {
  const edit = (templateId: string) => navigation.navigate('EmailTemplateEdit', { templateId });
  return (
    <SettingsList
      title="Email templates"
      intro="Each event sends one of these to contacts who ask for it. New events start with the first."
      query={useEmailTemplates()}
      addLabel="New template"
      onAdd={() => edit(newId())}
      renderRow={({ id, name, subject }) => (
        <ListRow icon="mail-outline" title={name} subtitle={subject} onPress={() => edit(id)} />
      )}
    />
  );
}
