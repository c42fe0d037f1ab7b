import type { ReactNode } from 'react';
import { View } from 'react-native';
import Sortable from 'react-native-sortables';
import { Icon } from '@/components/ui/Icon';
import { makeStyles, useTheme } from '@/hooks/useTheme';

interface ReorderListProps<Item> {
  label: string;
  items: Item[];
  /** The row places the drag handle, and offers buttons for those who cannot drag. */
  renderItem: (item: Item, index: number, handle: ReactNode) => ReactNode;
  onMove: (from: number, to: number) => void;
}

export function ReorderList<Item extends { id: string }>({
  label,
  items,
  renderItem,
  onMove,
}: ReorderListProps<Item>) {
  const { space } = useTheme();
  const styles = useStyles();
  const handle = (
    <Sortable.Handle>
      <View aria-hidden testID="drag-handle" style={styles.handle}>
        <Icon name="reorder-three-outline" size={26} tone="secondary" />
      </View>
    </Sortable.Handle>
  );
  return (
    <View role="list" aria-label={label}>
      <Sortable.Grid
        data={items}
        renderItem={({ item, index }) => <View role="listitem">{renderItem(item, index, handle)}</View>}
        onDragEnd={({ fromIndex, toIndex }) => onMove(fromIndex, toIndex)}
        customHandle
        // Only the handle drags, so a quick start is no scroll.
        dragActivationDelay={0}
        dragActivationFailOffset={Infinity}
        enableActiveItemSnap={false}
        activeItemScale={1.02}
        overDrag="vertical"
        rowGap={space.sm}
      />
    </View>
  );
}

const useStyles = makeStyles(({ size }) => ({
  handle: {
    width: size.touch,
    height: size.touch * 1.5,
    alignItems: 'center',
    justifyContent: 'center',
    cursor: 'pointer',
  },
}));
