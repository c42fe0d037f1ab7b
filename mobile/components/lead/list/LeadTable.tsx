import { conversationExcerpt, fullName } from '@lead-capture/core';
import { useNavigation } from '@react-navigation/native';
import { useState, type PropsWithChildren } from 'react';
import { Platform, View, type ViewStyle } from 'react-native';
import { IconButton } from '@/components/ui/IconButton';
import { StatusPill } from '@/components/ui/StatusPill';
import { Text, type TextProps } from '@/components/ui/Text';
import { Touchable } from '@/components/ui/Touchable';
import { useCapturerName } from '@/hooks/useLeads';
import { makeStyles } from '@/hooks/useTheme';
import type { LeadRowProps, Spread } from '../LeadCard';
import { statusesOf } from '../LeadStatuses';
import { formatMoment } from '../leadText';
import { ScorePill } from '../Score';

/** A mouse needs less than a thumb. */
const ROW_HEIGHT = Platform.OS === 'web' ? 32 : 44;

const COLUMNS = {
  Score: { width: 84 },
  Name: { flex: 4 },
  Company: { flex: 3.4 },
  Notes: { flex: 5 },
  Event: { flex: 2.6 },
  'Captured by': { flex: 2.2 },
  When: { width: 128 },
  Status: { width: 136 },
} satisfies Record<string, ViewStyle>;

type Column = keyof typeof COLUMNS;

const columnsFor = ({ events, capturers }: Spread) =>
  (Object.keys(COLUMNS) as Column[]).filter(
    (column) => (column !== 'Event' || events) && (column !== 'Captured by' || capturers),
  );

const line = (text = '', look: TextProps = { tone: 'secondary' }) => (
  <Text variant="small" numberOfLines={1} {...look}>
    {text}
  </Text>
);

/** The frame and headings of the laptop's list. Its child scrolls the rows. */
export function LeadTable({ spread, children }: PropsWithChildren<{ spread: Spread }>) {
  const styles = useStyles();
  return (
    <View role="table" aria-label="Leads" style={styles.table}>
      <View role="row" style={[styles.row, styles.head]}>
        {columnsFor(spread).map((column) => (
          <View key={column} role="columnheader" style={COLUMNS[column]}>
            {line(column, { variant: 'caption', tone: 'secondary' })}
          </View>
        ))}
        <View style={styles.action} />
      </View>
      {children}
    </View>
  );
}

export function LeadTableRow({ lead, event, spread, search = '', onDelete }: LeadRowProps) {
  const styles = useStyles();
  const navigation = useNavigation();
  const [hovered, setHovered] = useState(false);
  const name = fullName(lead);
  const [status] = statusesOf(lead);
  const cells = {
    Score: <ScorePill score={lead.score} event={event} />,
    Name: line(name, { variant: 'smallStrong' }),
    Company: line(lead.company, {}),
    Notes: line(conversationExcerpt(lead, search)),
    Event: line(event?.name),
    'Captured by': line(useCapturerName(lead)),
    When: line(formatMoment(lead.capturedAt)),
    Status: status && <StatusPill {...status} />,
  };
  return (
    <Touchable
      role="row"
      aria-label={name}
      onPress={() => navigation.navigate('LeadDetail', { leadId: lead.id })}
      onHoverIn={() => setHovered(true)}
      onHoverOut={() => setHovered(false)}
      style={[styles.row, hovered && styles.hovered]}
    >
      {columnsFor(spread).map((column) => (
        <View key={column} role="cell" style={[COLUMNS[column], styles.cell]}>
          {cells[column]}
        </View>
      ))}
      <View role="cell" style={styles.action}>
        {onDelete && (
          <IconButton
            icon="trash-outline"
            size={16}
            tone="neutral"
            label={`Delete ${name}`}
            onPress={onDelete}
            style={styles.action}
          />
        )}
      </View>
    </Touchable>
  );
}

const useStyles = makeStyles(({ colors, radius, space }) => ({
  table: {
    flex: 1,
    marginHorizontal: space.lg,
    marginBottom: space.lg,
    borderWidth: 1,
    borderColor: colors.border,
    borderRadius: radius.lg,
    backgroundColor: colors.surface,
    overflow: 'hidden',
  },
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingLeft: space.md,
    paddingRight: space.xs,
    borderBottomWidth: 1,
    borderColor: colors.border,
    outlineOffset: -2,
  },
  head: { backgroundColor: colors.inset },
  hovered: { backgroundColor: colors.page },
  cell: { flexDirection: 'row' },
  action: { width: ROW_HEIGHT, height: ROW_HEIGHT },
}));
