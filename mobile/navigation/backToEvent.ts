import type { NativeStackNavigationProp } from '@react-navigation/native-stack';
import type { RootParams } from './types';

type Navigation = Pick<NativeStackNavigationProp<RootParams>, 'getState' | 'pop' | 'popTo'>;

/** Closes a capture screen. After a reload, the tabs below it have forgotten which event was open. */
export function backToEvent(navigation: Navigation, eventId: string, steps = 1): void {
  const target = navigation.getState().routes.at(-1 - steps);
  if (target?.name !== 'Tabs' || target.state) navigation.pop(steps);
  else navigation.popTo('Tabs', { screen: 'Events', params: { screen: 'EventHome', params: { eventId } } });
}
