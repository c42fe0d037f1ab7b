import { WEB_APP_PATH } from '@lead-capture/core';
import { getPathFromState, getStateFromPath, type LinkingOptions } from '@react-navigation/native';
import { Platform } from 'react-native';
import { authPaths } from './params/auth';
import { badgePaths } from './params/badges';
import { cardPaths } from './params/cards';
import { oneLeadPaths } from './params/leads';
import { reportsPaths } from './params/reports';
import { settingsPaths } from './params/settings';
import { withPublicParams } from './publicParams';
import type { RootParams } from './types';

const inBrowser = Platform.OS === 'web';

/** Gives each screen an address in the browser, so that Back and reload work. No link opens the phone app. */
export const linking: LinkingOptions<RootParams> = {
  enabled: inBrowser,
  prefixes: [],
  getPathFromState: (state, config) => withPublicParams(getPathFromState(state, config)),
  getStateFromPath: (path, config) => getStateFromPath(withPublicParams(path), config),
  config: {
    path: WEB_APP_PATH,
    initialRouteName: 'Tabs',
    screens: {
      Auth: { screens: authPaths },
      Tabs: {
        screens: {
          Events: {
            initialRouteName: 'EventList',
            screens: { EventList: 'events', EventHome: 'events/:eventId' },
          },
          Leads: { screens: { LeadList: 'leads' } },
          Reports: { initialRouteName: 'Dashboard', screens: reportsPaths },
          Settings: { initialRouteName: 'SettingsHome', screens: settingsPaths },
        },
      },
      EventWizard: 'event-wizard',
      ...badgePaths,
      ...cardPaths,
      ...oneLeadPaths,
      Sync: 'sync',
    },
  },
};

/** Makes the next navigator start at its first screen, and not at the one that the address names. */
export function forgetAddress() {
  if (inBrowser) history.replaceState(null, '', `${WEB_APP_PATH}/`);
}
