import { createContext, useContext, type ReactNode } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { makeStyles } from '@/hooks/useTheme';
import { useBrand } from './BrandProvider';
import { IconButton } from './IconButton';
import { Logo } from './Logo';
import { Text } from './Text';

/** What every header shows on its right unless a screen says otherwise: the sync button, once signed in. */
export const HeaderActionContext = createContext<ReactNode>(null);

interface HeaderProps {
  /** Takes the place of the organisation's name. */
  title?: string;
  onBack?: () => void;
  right?: ReactNode;
  maxWidth: number;
}

export function Header({ title, onBack, right, maxWidth }: HeaderProps) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const { name, isWordmark } = useBrand();
  const stacked = isWordmark && Boolean(title);
  const usualAction = useContext(HeaderActionContext);
  return (
    <View style={[styles.bar, { paddingTop: insets.top }]}>
      <View style={[styles.row, { maxWidth }]}>
        <View style={styles.side}>
          {onBack && <IconButton icon="arrow-back" label="Back" onPress={onBack} />}
        </View>
        <View style={[styles.centre, stacked && styles.stacked]}>
          <Logo size={stacked ? 24 : isWordmark ? 32 : 28} maxWidth={200} />
          {(title || !isWordmark) && (
            <Text
              variant="label"
              heading={title ? 1 : undefined}
              numberOfLines={1}
              maxFontSizeMultiplier={1.3}
              style={!stacked && styles.wordmark}
            >
              {title ?? name}
            </Text>
          )}
        </View>
        <View style={styles.side}>{right === undefined ? usualAction : right}</View>
      </View>
    </View>
  );
}

const useStyles = makeStyles(({ colors, size, space }) => ({
  bar: {
    alignItems: 'center',
    backgroundColor: colors.surface,
    borderBottomWidth: 1,
    borderColor: colors.border,
  },
  row: {
    width: '100%',
    minHeight: 56,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    paddingHorizontal: space.md,
  },
  side: { minWidth: size.touch, flexDirection: 'row', alignItems: 'center' },
  centre: { flex: 1, flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: space.sm },
  stacked: { flexDirection: 'column', gap: 2, paddingVertical: space.xs },
  wordmark: { flexShrink: 1, fontSize: 14, lineHeight: 20, letterSpacing: 1.6 },
}));
