import type { CrmKind } from '@lead-capture/core';

export const BLANK_CREDENTIALS = {
  address: '',
  site: '',
  username: '',
  password: '',
  clientId: '',
  clientSecret: '',
};

interface CredentialField {
  name: keyof typeof BLANK_CREDENTIALS;
  label: string;
  hint?: string;
  secret?: boolean;
}

/** In each vendor's own words, so that an admin can find them. */
export const CREDENTIAL_FORMS: Record<CrmKind, { help: string; fields: CredentialField[] }> = {
  salesforce: {
    help: 'In Salesforce Setup, create an external client app with the client credentials flow and a Run As user who may edit leads and contacts, and their Email Opt Out field.',
    fields: [
      { name: 'address', label: 'My Domain address', hint: 'Such as https://acme.my.salesforce.com' },
      { name: 'clientId', label: 'Consumer key' },
      { name: 'clientSecret', label: 'Consumer secret', secret: true },
    ],
  },
  marketo: {
    help: 'In Marketo Admin, create a custom LaunchPoint service for an API user who may read and write people.',
    fields: [
      { name: 'address', label: 'REST API endpoint', hint: 'Under Admin, Web Services' },
      { name: 'clientId', label: 'Client ID' },
      { name: 'clientSecret', label: 'Client secret', secret: true },
    ],
  },
  eloqua: {
    help: 'In Eloqua Settings, create an app under AppCloud Developer, and a user who may use the API and edit contacts.',
    fields: [
      { name: 'site', label: 'Company name', hint: 'As on Eloqua’s sign-in page' },
      { name: 'username', label: 'User name' },
      { name: 'password', label: 'Password', secret: true },
      { name: 'clientId', label: 'Client ID' },
      { name: 'clientSecret', label: 'Client secret', secret: true },
    ],
  },
};
