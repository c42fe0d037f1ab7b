import { useNavigation } from '@react-navigation/native';
import type { LeadFilter } from '@/services/leads/leadFilter';

/** Opens the Leads tab with exactly this filter: earlier filters and the search are dropped. */
export function useShowLeads() {
  const navigation = useNavigation();
  return (filter: LeadFilter) =>
    navigation.navigate(
      'Tabs',
      { screen: 'Leads', params: { screen: 'LeadList', params: { ...filter, visit: Date.now() } } },
      { pop: true },
    );
}
