import { textSchema } from '../schemas';

// A colon before a digit starts a port, not the rest of a scheme.
const withScheme = (address: string) =>
  address === '' || /^[a-z][a-z\d+.-]*:(?!\d)/i.test(address) ? address : `https://${address}`;

function isWebAddress(address: string): boolean {
  try {
    const { protocol, hostname, username, password } = new URL(address);
    return /^https?:$/.test(protocol) && hostname.includes('.') && !username && !password;
  } catch {
    return false;
  }
}

/** An address as people type it, given back with its scheme. It may be empty. */
export const webAddressSchema = (example: string) =>
  textSchema(2000)
    .trim()
    .overwrite(withScheme)
    .refine((address) => address === '' || isWebAddress(address), `Enter a web address such as ${example}.`);
