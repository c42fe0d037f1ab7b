import type { Profile } from '@lead-capture/core';
import { fetchLogo, fetchProfile } from '@/services/api/auth';
import { noteProfile } from '@/services/database';
import { toDataUri } from '@/services/device/dataUri';
import { useSessionStore, type Account, type Credentials } from '@/stores/session';
import { changeSession } from './changeSession';
import { saved } from './savedSession';

const { getState, setState } = useSessionStore;

/** Drops a reply that arrives after its user has left. */
const ifStillSignedIn = ({ token }: Credentials, apply: (account: Account) => Promise<void>) =>
  changeSession(async () => {
    const { account } = getState();
    if (account?.credentials.token === token) await apply(account);
  });

async function keepLogo(credentials: Credentials, path: string | null): Promise<void> {
  if (path === ((await saved.logo.read())?.path ?? null)) return;
  const logo = path ? { path, dataUri: await toDataUri(await fetchLogo(credentials.serverUrl, path)) } : null;
  // A Wi-Fi portal answers with a page.
  if (logo && !logo.dataUri.startsWith('data:image/')) return;
  await ifStillSignedIn(credentials, async () => {
    setState({ logoUri: logo?.dataUri ?? null });
    await (logo ? saved.logo.write(logo) : saved.logo.clear());
  });
}

/** Applies the role, the colleagues and the branding, and keeps them for a start with no network. */
export async function keepProfile(credentials: Credentials, profile: Profile): Promise<void> {
  await ifStillSignedIn(credentials, async (account) => {
    if (JSON.stringify(profile) === JSON.stringify(account.profile)) return;
    setState({ account: { ...account, profile } });
    await saved.profile.write(profile);
  });
  await keepLogo(credentials, profile.organisation.logoUrl);
}

/** Shows a change to the branding or the users without waiting for the next sync. */
export async function refreshProfile(): Promise<void> {
  const credentials = getState().account?.credentials;
  if (!credentials) return;
  const profile = await fetchProfile(credentials);
  await ifStillSignedIn(credentials, ({ store }) => noteProfile(store, profile));
  await keepProfile(credentials, profile);
}
