import { buildApp, type AppOptions } from '../app';
import { createSetUpLink } from '../auth/setUp';
import type { Config } from '../config';
import type { ServerContext } from '../context';
import { openDatabase } from '../database/open';
import { createDataDirectory, loadSecretKey, sqliteFile } from '../dataDirectory';
import { realFollowUpServices } from '../follow-up/services';
import { finishRestore } from '../restore/finishRestore';
import { attempt } from './failure';
import { listenUntilStopped } from './listen';

export async function serve(config: Config, options: AppOptions): Promise<void> {
  const secretKey = await attempt('use DATA_DIR', () => {
    if (!config.databaseUrl) createDataDirectory(config);
    return loadSecretKey(config);
  });
  const db = await attempt('open the database', () => openDatabase(config.databaseUrl ?? sqliteFile(config)));
  const context: ServerContext = {
    config,
    db,
    secretKey,
    now: Date.now,
    announce: console.log,
    ...realFollowUpServices(config),
  };
  await attempt('finish restoring the backup', () => finishRestore(context));
  await listenUntilStopped(buildApp(context, options), context, async (address) => {
    console.log(`Lead Capture is running at ${config.publicUrl ?? address}`);
    console.log(`Data is kept in ${config.databaseUrl ? 'PostgreSQL' : config.dataDir}.`);
    if (config.databaseUrl && !config.secretKey) {
      console.log('SECRET_KEY is not set, so the key is in DATA_DIR. All instances must share one key.');
    }
    if (!config.smtpUrl)
      console.log('SMTP_URL is not set: sign-in codes print here, and emails stay queued.');
    const setUpLink = await createSetUpLink(context, config.publicUrl ?? address);
    if (setUpLink)
      console.log(`\nCreate your organisation and its first admin with this one-time link:\n${setUpLink}`);
  });
}
