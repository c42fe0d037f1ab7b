import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import { View } from 'react-native';
import { Icon } from '@/components/ui/Icon';
import { Text } from '@/components/ui/Text';
import { Touchable } from '@/components/ui/Touchable';
import { makeStyles, useTheme } from '@/hooks/useTheme';
import type { TabParams } from './types';

const ICONS = { Events: 'calendar', Leads: 'people', Reports: 'stats-chart', Settings: 'settings' } as const;

/** It has a strip of the page to itself, below the screen or `beside` it, so that nothing ever hides behind it. */
export function PillTabBar({ state, navigation, insets, beside }: BottomTabBarProps & { beside: boolean }) {
  const { colors, space } = useTheme();
  const styles = useStyles();
  return (
    <View
      style={
        beside
          ? [styles.side, { paddingTop: insets.top + space.xl }]
          : [styles.strip, { paddingBottom: Math.max(insets.bottom, space.md) }]
      }
    >
      <View role="tablist" aria-label="Sections" style={beside ? styles.column : styles.pill}>
        {state.routes.map(({ key, name }, index) => {
          const selected = index === state.index;
          const icon = ICONS[name as keyof TabParams];
          const color = selected ? colors.onTabBar : colors.onTabBarIdle;
          const open = () => {
            // The open tab's stack answers this event by going back to its first screen.
            navigation.emit({ type: 'tabPress', target: key, canPreventDefault: true });
            if (!selected) navigation.navigate(name);
          };
          return (
            <Touchable
              key={key}
              role="tab"
              aria-selected={selected}
              onPress={open}
              style={[beside ? styles.sideTab : styles.tab, selected && styles.selected]}
            >
              <Icon name={selected ? icon : `${icon}-outline`} size={22} color={color} />
              <Text
                variant={beside ? 'smallStrong' : 'caption'}
                numberOfLines={1}
                maxFontSizeMultiplier={1.2}
                style={{ color }}
              >
                {name}
              </Text>
            </Touchable>
          );
        })}
      </View>
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius, shadow, space }) => ({
  strip: {
    alignItems: 'center',
    paddingTop: space.sm,
    paddingHorizontal: space.lg,
    backgroundColor: colors.page,
  },
  pill: {
    width: '100%',
    maxWidth: 440,
    height: 62,
    flexDirection: 'row',
    padding: 5,
    borderRadius: radius.pill,
    backgroundColor: colors.tabBar,
    ...shadow.floating,
  },
  tab: { flex: 1, alignItems: 'center', justifyContent: 'center', gap: 1, borderRadius: radius.pill },
  side: { width: 184, paddingHorizontal: space.md, backgroundColor: colors.tabBar },
  column: { gap: space.xs },
  sideTab: {
    minHeight: 48,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingHorizontal: space.lg,
    borderRadius: radius.pill,
  },
  selected: { backgroundColor: 'rgba(255, 255, 255, 0.13)' },
}));
