import type { TradeEvent } from '@lead-capture/core';
import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { Icon } from '@/components/ui/Icon';
import { Text } from '@/components/ui/Text';
import { Touchable } from '@/components/ui/Touchable';
import { useIsLaptop } from '@/hooks/useIsLaptop';
import { makeStyles } from '@/hooks/useTheme';

const METHODS = [
  { toggle: 'captureBadge', screen: 'BadgeScanner', label: 'Scan badge', icon: 'qr-code-outline' },
  { toggle: 'captureCard', screen: 'CardCapture', label: 'Photo card', icon: 'camera-outline' },
  { toggle: 'captureForm', screen: 'LeadEdit', label: 'New form', icon: 'create-outline' },
] as const;

/** One big button for each way of capturing that the event allows. The quickest comes first and is filled. */
export function CaptureButtons({ event }: { event: TradeEvent }) {
  const navigation = useNavigation();
  const styles = useStyles();
  return (
    <View style={[styles.dock, useIsLaptop() && styles.atEdge]}>
      {METHODS.filter(({ toggle }) => event[toggle]).map(({ screen, label, icon }, place) => {
        const tone = place === 0 ? 'onBrand' : 'brand';
        return (
          <Touchable
            key={screen}
            onPress={() => navigation.navigate(screen, { eventId: event.id })}
            style={[styles.button, place === 0 && styles.filled]}
          >
            <Icon name={icon} size={30} tone={tone} />
            <Text variant="smallStrong" tone={tone} centered maxFontSizeMultiplier={1.5}>
              {label}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius, space }) => ({
  dock: {
    flexDirection: 'row',
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingTop: space.md,
    paddingBottom: space.xs,
    borderTopWidth: 1,
    borderColor: colors.border,
  },
  atEdge: { paddingBottom: space.lg },
  button: {
    flex: 1,
    minHeight: 88,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
    padding: space.sm,
    borderRadius: radius.lg,
    borderWidth: 1.5,
    borderColor: colors.brandText,
    backgroundColor: colors.surface,
  },
  filled: { borderColor: colors.brand, backgroundColor: colors.brand },
}));
