import { Text as NativeText, type TextProps as NativeTextProps } from 'react-native';
import { AS_TYPED, type Theme } from '@/constants/theme';
import { useTheme } from '@/hooks/useTheme';

const TONE_COLORS = {
  default: 'text',
  secondary: 'secondaryText',
  neutral: 'secondaryText',
  brand: 'brandText',
  onBrand: 'onBrand',
  success: 'success',
  warning: 'warning',
  danger: 'danger',
  info: 'info',
} as const;

export type TextTone = keyof typeof TONE_COLORS;

export const toneColor = (theme: Theme, tone: TextTone) => theme.colors[TONE_COLORS[tone]];

export interface TextProps extends NativeTextProps {
  variant?: keyof Theme['type'];
  tone?: TextTone;
  centered?: boolean;
  /** Makes it a heading of this level for screen readers. */
  heading?: 1 | 2 | 3;
}

export function Text({ variant = 'body', tone = 'default', centered, heading, style, ...rest }: TextProps) {
  const theme = useTheme();
  return (
    <NativeText
      maxFontSizeMultiplier={2}
      {...(heading && { role: 'heading', 'aria-level': heading })}
      style={[
        theme.type[variant],
        AS_TYPED,
        { color: toneColor(theme, tone) },
        centered && { textAlign: 'center' },
        style,
      ]}
      {...rest}
    />
  );
}
