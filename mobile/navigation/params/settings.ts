import type { NativeStackScreenProps } from '@react-navigation/native-stack';

export type SettingsParams = {
  SettingsHome: undefined;
  Passkeys: undefined;
  ConnectPhone: undefined;
  Branding: undefined;
  Users: undefined;
  Literature: undefined;
  EmailTemplates: undefined;
  EmailTemplateEdit: { templateId: string };
  CrmConnections: undefined;
};

export type SettingsScreenProps<Name extends keyof SettingsParams> = NativeStackScreenProps<
  SettingsParams,
  Name
>;

/** Each screen's address in the browser. */
export const settingsPaths: Record<keyof SettingsParams, string> = {
  SettingsHome: 'settings',
  Passkeys: 'settings/passkeys',
  ConnectPhone: 'settings/connect',
  Branding: 'settings/branding',
  Users: 'settings/users',
  Literature: 'settings/literature',
  EmailTemplates: 'settings/templates',
  EmailTemplateEdit: 'settings/templates/:templateId',
  CrmConnections: 'settings/crm',
};
