import { z } from 'zod';
import { idSchema, requiredTextSchema } from '../schemas';
import { crmFieldMapSchema } from './crmFieldMap';
import { CRM_KINDS } from './crmKind';

/** HTTPS on the standard port, under the vendor's domain, so that the server is never sent anywhere else. */
export function isAddressUnder(domain: string, address: string): boolean {
  const host = /^https:\/\/([a-z\d.-]+)(?:\/\S*)?$/i.exec(address)?.[1];
  return host !== undefined && host.toLowerCase().endsWith(`.${domain}`);
}

const addressSchema = (domain: string, example: string) =>
  requiredTextSchema(300, 'Enter the address.').refine(
    (address) => isAddressUnder(domain, address),
    `Enter an address such as https://${example}.${domain}.`,
  );

const client = {
  clientId: requiredTextSchema(500, 'Fill this in.'),
  clientSecret: requiredTextSchema(500, 'Fill this in.'),
};

/** The body of `POST /crm/connections`. */
export const crmCredentialsSchema = z.discriminatedUnion('kind', [
  z.object({ kind: z.literal('salesforce'), address: addressSchema('my.salesforce.com', 'acme'), ...client }),
  z.object({ kind: z.literal('marketo'), address: addressSchema('mktorest.com', '123-ABC-456'), ...client }),
  z.object({
    kind: z.literal('eloqua'),
    site: requiredTextSchema(200, 'Enter the company name that you sign in with.'),
    username: requiredTextSchema(200, 'Enter the user name.'),
    password: z.string().min(1, 'Enter the password.').max(500),
    ...client,
  }),
]);
export type CrmCredentials = z.infer<typeof crmCredentialsSchema>;

/** An organisation has at most one of each kind. Connecting again keeps the id. */
export const crmConnectionSchema = z.object({
  id: idSchema,
  kind: z.enum(CRM_KINDS),
  /** Which account it reaches, in words that are no secret. */
  account: z.string(),
  status: z.enum(['connected', 'error', 'disconnected']),
  fieldMap: crmFieldMapSchema,
  lastError: z.string().nullable(),
});
export type CrmConnection = z.infer<typeof crmConnectionSchema>;

export const crmConnectionListSchema = z.object({ connections: z.array(crmConnectionSchema) });

/** An event that has a CRM. Its leads are counted by status, with those changed since their push as `outdated`. */
const crmEventSchema = z.object({
  id: idSchema,
  name: z.string(),
  connectionId: idSchema,
  counts: z.record(z.enum(['pushed', 'pending', 'failed', 'outdated', 'none']), z.int()),
});
export type CrmEvent = z.infer<typeof crmEventSchema>;

export const crmEventListSchema = z.object({ events: z.array(crmEventSchema) });
