import { canDeleteLead, type TradeEvent } from '@lead-capture/core';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { memo, useEffect, useMemo, useRef, useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { ADD_BUTTON_CLEARANCE } from '@/components/ui/AddButton';
import { useDeleteLead } from '@/hooks/useDeleteLead';
import { useIsLaptop } from '@/hooks/useIsLaptop';
import { usePullToRefresh } from '@/hooks/usePullToRefresh';
import { useProfile } from '@/hooks/useSession';
import { makeStyles } from '@/hooks/useTheme';
import type { LeadQuery, ListedLead } from '@/services/leads/leadSearch';
import { LeadCard, type LeadRowProps } from '../LeadCard';
import { LeadTable, LeadTableRow } from './LeadTable';
import { SwipeToDelete } from './SwipeToDelete';

const LeadRow = memo(function LeadRow({ inTable, ...row }: LeadRowProps & { inTable: boolean }) {
  const styles = useStyles();
  const { user } = useProfile();
  const deleteLead = useDeleteLead();
  const onDelete = canDeleteLead(user, row.lead) ? () => void deleteLead(row.lead) : undefined;
  if (inTable) return <LeadTableRow {...row} onDelete={onDelete} />;
  return (
    <View style={styles.row}>
      <SwipeToDelete onDelete={onDelete}>
        {(swiping) => <LeadCard {...row} disabled={swiping} onDelete={onDelete} />}
      </SwipeToDelete>
    </View>
  );
});

interface LeadRowsProps {
  leads: ListedLead[];
  /** What found these leads. Another starts the list again from the top. */
  query: LeadQuery;
  events: TradeEvent[];
  /** Stands above the rows, and scrolls away with cards. */
  notice: ReactElement | null;
  holdsFirst: boolean;
  onEndReached: () => void;
  onStartReached: () => void;
}

const idOf = (lead: ListedLead) => lead.id;

/** Cards on a phone, and a table on a laptop. */
export function LeadRows({ leads, query, events, notice, holdsFirst, ...paging }: LeadRowsProps) {
  const styles = useStyles();
  const inTable = useIsLaptop();
  const { members } = useProfile();
  const list = useRef<FlashListRef<ListedLead>>(null);
  const [atTop, setAtTop] = useState(true);
  const queryKey = JSON.stringify(query);
  useEffect(() => list.current?.scrollToOffset({ offset: 0 }), [queryKey]);
  const spansEvents = !query.eventId && events.length > 1;
  const spansCapturers = !query.capturedBy && members.length > 1;
  const spread = useMemo(
    () => ({ events: spansEvents, capturers: spansCapturers }),
    [spansEvents, spansCapturers],
  );

  const rows = (
    <FlashList
      ref={list}
      data={leads}
      renderItem={({ item: lead }) => (
        <LeadRow
          {...{ lead, spread, inTable }}
          event={events.find(({ id }) => id === lead.eventId)}
          search={query.search}
        />
      )}
      ListHeaderComponent={inTable ? null : notice}
      keyExtractor={idOf}
      drawDistance={250}
      {...paging}
      onEndReachedThreshold={2}
      onStartReachedThreshold={2}
      {...usePullToRefresh()}
      // At the top, a new lead should come into view and not be added out of sight.
      maintainVisibleContentPosition={{ disabled: atTop && holdsFirst }}
      onScroll={({ nativeEvent }) => setAtTop(nativeEvent.contentOffset.y <= 0)}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={inTable ? undefined : styles.content}
    />
  );
  return inTable ? (
    <>
      {notice}
      <LeadTable spread={spread}>{rows}</LeadTable>
    </>
  ) : (
    rows
  );
}

const useStyles = makeStyles(({ space }) => ({
  content: { paddingBottom: ADD_BUTTON_CLEARANCE },
  row: { paddingHorizontal: space.lg, paddingBottom: space.sm },
}));
