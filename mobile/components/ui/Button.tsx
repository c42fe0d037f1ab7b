import { ActivityIndicator } from 'react-native';
import { makeStyles, useTheme } from '@/hooks/useTheme';
import { Icon, type IconName } from './Icon';
import { Text, toneColor } from './Text';
import { Touchable, type TouchableProps } from './Touchable';

const TONES = {
  primary: 'onBrand',
  secondary: 'default',
  tinted: 'brand',
  plain: 'brand',
  danger: 'danger',
} as const;

type ButtonVariant = keyof typeof TONES;

interface ButtonProps extends Omit<TouchableProps, 'children'> {
  label: string;
  variant?: ButtonVariant;
  icon?: IconName;
  /** For rows and cards: 44 high, with smaller text. */
  compact?: boolean;
  /** Shows a spinner and ignores presses. */
  loading?: boolean;
}

export function Button({
  label,
  variant = 'primary',
  icon,
  compact,
  loading,
  onPress,
  style,
  ...rest
}: ButtonProps) {
  const theme = useTheme();
  const styles = useStyles();
  const tone = TONES[variant];
  return (
    <Touchable
      aria-busy={loading}
      onPress={loading ? undefined : onPress}
      style={[styles.button, styles[variant], compact && styles.compact, style]}
      {...rest}
    >
      {loading ? (
        <ActivityIndicator aria-hidden color={toneColor(theme, tone)} />
      ) : (
        icon && <Icon name={icon} tone={tone} size={compact ? 18 : 20} />
      )}
      <Text variant={compact ? 'smallStrong' : 'bodyStrong'} tone={tone} centered style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

const useStyles = makeStyles(({ colors, radius, size, space }) => ({
  button: {
    minHeight: 52,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingVertical: space.sm,
    borderRadius: radius.md,
  },
  compact: { minHeight: size.touch, paddingHorizontal: space.md, gap: 6 },
  label: { flexShrink: 1 },
  primary: { backgroundColor: colors.brand },
  secondary: { backgroundColor: colors.surface, borderWidth: 1, borderColor: colors.outline },
  tinted: { backgroundColor: colors.brandGround },
  plain: {},
  danger: { backgroundColor: colors.dangerGround },
}));
