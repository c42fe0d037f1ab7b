import { makeStyles, useTheme } from '@/hooks/useTheme';
import type { Tone } from '@/constants/theme';
import { Icon, type IconName } from './Icon';
import { Touchable, type TouchableProps } from './Touchable';

interface IconButtonProps extends Omit<TouchableProps, 'children'> {
  icon: IconName;
  /** What screen readers say. */
  label: string;
  tone?: Tone;
  /** Sets the icon on a round ground of its tone. */
  filled?: boolean;
  color?: string;
  size?: number;
}

export function IconButton({ icon, label, tone, filled, color, size = 22, style, ...rest }: IconButtonProps) {
  const { tones } = useTheme();
  const styles = useStyles();
  const ground = filled && { backgroundColor: tones[tone ?? 'neutral'].ground };
  return (
    <Touchable aria-label={label} style={[styles.button, ground, style]} {...rest}>
      <Icon name={icon} size={size} tone={tone} color={color} />
    </Touchable>
  );
}

const useStyles = makeStyles(({ radius, size }) => ({
  button: {
    width: size.touch,
    height: size.touch,
    borderRadius: radius.pill,
    alignItems: 'center',
    justifyContent: 'center',
  },
}));
