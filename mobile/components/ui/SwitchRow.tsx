import { Platform, Pressable, Switch, View, type StyleProp, type ViewStyle } from 'react-native';
import { makeStyles, useTheme } from '@/hooks/useTheme';
import type { IconName } from './Icon';
import { IconTile } from './IconTile';
import { Text } from './Text';
import { usePress } from './usePress';

interface SwitchRowProps {
  label: string;
  hint?: string;
  error?: string;
  icon?: IconName;
  value: boolean;
  onValueChange: (value: boolean) => void;
  disabled?: boolean;
  style?: StyleProp<ViewStyle>;
}

const THUMB = '#FFFFFF';
/** The browser's switch is small and teal unless told otherwise. */
const BROWSER_LOOK = Platform.select({ web: { activeThumbColor: THUMB, style: { width: 48, height: 24 } } });

export function SwitchRow({
  label,
  hint,
  error,
  icon,
  value,
  onValueChange,
  disabled,
  style,
}: SwitchRowProps) {
  const { colors } = useTheme();
  const styles = useStyles();
  const pressLabel = usePress(() => !disabled && onValueChange(!value));
  const message = error || hint;
  return (
    <View style={[styles.row, style]}>
      <Pressable accessible={false} tabIndex={-1} onPress={pressLabel} style={styles.label}>
        {icon && <IconTile icon={icon} />}
        <View style={styles.text}>
          <Text variant="bodyStrong" tone={disabled ? 'secondary' : 'default'}>
            {label}
          </Text>
          {message ? (
            <Text variant="small" tone={error ? 'danger' : 'secondary'} role={error ? 'alert' : undefined}>
              {message}
            </Text>
          ) : null}
        </View>
      </Pressable>
      <Switch
        aria-label={label}
        value={value}
        onValueChange={onValueChange}
        disabled={disabled}
        thumbColor={THUMB}
        trackColor={{ false: colors.outline, true: colors.brandText }}
        {...BROWSER_LOOK}
      />
    </View>
  );
}

const useStyles = makeStyles(({ size, space }) => ({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  label: { flex: 1, minHeight: size.touch, flexDirection: 'row', alignItems: 'center', gap: space.md },
  text: { flex: 1 },
}));
