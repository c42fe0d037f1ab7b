import { canCapture, counted, type TradeEvent } from '@lead-capture/core';
import { useState, type ReactNode } from 'react';
import { ScrollView, View } from 'react-native';
import { Button } from '@/components/ui/Button';
import { Chip } from '@/components/ui/Chip';
import { Row } from '@/components/ui/Row';
import { SearchBar } from '@/components/ui/SearchBar';
import { Text } from '@/components/ui/Text';
import { useIsLaptop } from '@/hooks/useIsLaptop';
import { useMemberName } from '@/hooks/useLeads';
import { useProfile } from '@/hooks/useSession';
import { makeStyles } from '@/hooks/useTheme';
import type { LeadFilter } from '@/services/leads/leadFilter';
import { chipsOf } from './filterChips';
import { FilterSheet } from './FilterSheet';

interface FilterBarProps {
  events: TradeEvent[];
  filter: LeadFilter;
  search: string;
  count?: number;
  onChange: (change: LeadFilter) => void;
  onSearch: (search: string) => void;
  onClear: () => void;
  /** Ends the row of the search box on a laptop. */
  action?: ReactNode;
}

/** The top of the list: its title and count, the search, and the filters in force. */
export function FilterBar({
  events,
  filter,
  search,
  count,
  onChange,
  onSearch,
  onClear,
  action,
}: FilterBarProps) {
  const styles = useStyles();
  const isLaptop = useIsLaptop();
  const { user } = useProfile();
  const nameOf = useMemberName();
  const [choosing, setChoosing] = useState(false);
  const offersMine = canCapture(user.role);
  const mine = offersMine && filter.capturedBy === user.id;
  const chips = chipsOf(filter, events, filter.capturedBy && !mine ? nameOf(filter.capturedBy) : undefined);
  const byScore = filter.sort === 'score';

  const title = (
    <Row wrap style={styles.title}>
      <Text variant="title" heading={1}>
        Leads
      </Text>
      <Text role="status" aria-label={counted(count ?? 0, 'lead')} variant="bodyStrong" tone="secondary">
        {count?.toLocaleString()}
      </Text>
    </Row>
  );
  const sort = (
    <Button
      label={byScore ? 'Score' : 'Newest'}
      aria-label={byScore ? 'Sorted by score. Sort by newest' : 'Sorted by newest. Sort by score'}
      icon="swap-vertical"
      variant="plain"
      compact
      onPress={() => onChange({ sort: byScore ? undefined : 'score' })}
      style={!isLaptop && styles.sort}
    />
  );
  const mineChip = offersMine && (
    <Chip
      label="Mine"
      role="checkbox"
      selected={mine}
      onPress={() => onChange({ capturedBy: mine ? undefined : user.id })}
    />
  );
  return (
    <View style={styles.bar}>
      {!isLaptop && (
        <Row wrap gap="xs" style={styles.inset}>
          {title}
          {sort}
          {mineChip}
        </Row>
      )}
      <Row style={styles.inset}>
        {isLaptop && title}
        <SearchBar
          label="Search leads"
          placeholder={isLaptop ? 'Search names, numbers, notes and answers' : 'Names, notes…'}
          value={search}
          onChangeText={onSearch}
          style={styles.search}
        />
        <Button
          label="Filters"
          icon="funnel-outline"
          variant="secondary"
          compact
          onPress={() => setChoosing(true)}
          style={styles.button}
        />
        {isLaptop && (
          <>
            {mineChip}
            {sort}
            {action}
          </>
        )}
      </Row>
      {chips.length > 0 && (
        <ScrollView horizontal showsHorizontalScrollIndicator={false} keyboardShouldPersistTaps="handled">
          <Row style={styles.inset}>
            {chips.map(({ label, removal }) => (
              <Chip
                key={label}
                label={label}
                removable
                onPress={() => onChange(removal)}
                style={styles.chip}
              />
            ))}
          </Row>
        </ScrollView>
      )}
      {choosing && (
        <FilterSheet {...{ events, filter, count, onChange, onClear }} onClose={() => setChoosing(false)} />
      )}
    </View>
  );
}

const useStyles = makeStyles(({ space }) => ({
  bar: { gap: space.sm, paddingVertical: space.md },
  inset: { paddingHorizontal: space.lg },
  title: { flexGrow: 1, alignItems: 'baseline' },
  sort: { paddingHorizontal: space.xs },
  search: { flex: 4 },
  button: { alignSelf: 'stretch' },
  chip: { maxWidth: 280 },
}));
