import type { NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import type { AuthParams } from './params/auth';
import type { BadgeParams } from './params/badges';
import type { CardParams } from './params/cards';
import type { LeadsParams, OneLeadParams } from './params/leads';
import type { ReportsParams } from './params/reports';
import type { SettingsParams } from './params/settings';

export type EventsParams = {
  EventList: undefined;
  EventHome: { eventId: string };
};

export type TabParams = {
  Events: NavigatorScreenParams<EventsParams> | undefined;
  Leads: NavigatorScreenParams<LeadsParams> | undefined;
  Reports: NavigatorScreenParams<ReportsParams> | undefined;
  Settings: NavigatorScreenParams<SettingsParams> | undefined;
};

/** The screens after `Tabs` cover the tab bar. */
export type RootParams = {
  Auth: NavigatorScreenParams<AuthParams> | undefined;
  Tabs: NavigatorScreenParams<TabParams> | undefined;
  EventWizard: { eventId?: string } | undefined;
  Sync: undefined;
} & BadgeParams &
  CardParams &
  OneLeadParams;

export type RootScreenProps<Name extends keyof RootParams> = NativeStackScreenProps<RootParams, Name>;

declare global {
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type -- declaration merging needs an interface
    interface RootParamList extends RootParams {}
  }
}
