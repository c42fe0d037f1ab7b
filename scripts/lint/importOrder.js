import { join, resolve } from 'node:path';

const ROOT = resolve(import.meta.dirname, '../..');

// Each folder imports only from the rows above its own.
const ORDER = {
  'core/src': [
    ['contact', 'time'],
    ['account', 'follow-up'],
    ['settings'],
    ['card'],
    ['badge'],
    ['event'],
    ['lead'],
    ['attendees', 'duplicates', 'reports'],
    ['sync'],
  ],
  'server/src': [
    ['database'],
    ['http', 'retries'],
    ['outbox', 'web'],
    ['auth'],
    ['settings'],
    ['events'],
    ['leads'],
    ['attendees', 'crm', 'mail'],
    ['follow-up'],
    ['reports', 'restore', 'sync'],
    ['attendee-import'],
    ['demo'],
    ['commands'],
  ],
  mobile: [
    ['config', 'constants', 'services/database'],
    ['services/device'],
    ['stores', 'services/leads', 'web-build'],
    ['services/badges'],
    ['services/sync'],
    ['services/api'],
    ['services/card', 'services/export'],
    ['services/session'],
    ['services/auto-sync'],
    ['navigation/**/*.ts', 'hooks/useTheme.*'],
    ['components/ui'],
    ['hooks/!(useTheme).*'],
    ['components/!(ui)/**'],
    ['screens'],
    ['navigation/*.tsx'],
  ],
};

const asGlob = (/** @type {string} */ folder) => (folder.includes('*') ? folder : `${folder}/**`);

/** Zones for `import/no-restricted-paths`. */
export const importZones = Object.entries(ORDER)
  .flatMap(([base, rows]) =>
    rows.flatMap((row, index) =>
      row.map((folder) => ({
        target: join(ROOT, base, asGlob(folder)),
        from: rows
          .slice(index)
          .flat()
          .filter((other) => other !== folder)
          .map((other) => join(ROOT, base, asGlob(other))),
        message: 'Imports run one way: see scripts/lint/importOrder.js.',
      })),
    ),
  )
  .filter(({ from }) => from.length > 0);
