import { useIsFocused } from '@react-navigation/native';
import { StatusBar } from 'expo-status-bar';
import { useMemo, type PropsWithChildren, type ReactNode } from 'react';
import { ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { IconButton } from '@/components/ui/IconButton';
import { Logo } from '@/components/ui/Logo';
import { Row } from '@/components/ui/Row';
import { Text } from '@/components/ui/Text';
import { createTheme } from '@/constants/theme';
import { makeStyles, ThemeContext, useTheme } from '@/hooks/useTheme';
import { AimingFrame } from './AimingFrame';

export interface CameraChromeProps {
  title: string;
  onClose: () => void;
  /** The aiming frame's width over its height. Without it there is no frame. */
  frameRatio?: number;
  /** One line over the controls, on what to do. */
  hint?: string;
  /** Fills the screen behind the bars: the feed, or a photo. */
  picture?: ReactNode;
  right?: ReactNode;
  /** Floats over the picture, just above the bottom bar. */
  floating?: ReactNode;
}

/** Translucent bars over a full-bleed picture. Children are the bottom bar's controls, in the dark theme. */
export function CameraChrome({
  title,
  onClose,
  frameRatio,
  hint,
  picture,
  right,
  floating,
  children,
}: PropsWithChildren<CameraChromeProps>) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const isFocused = useIsFocused();
  const { brand } = useTheme().colors;
  const darkTheme = useMemo(() => createTheme(brand, true), [brand]);
  return (
    <ThemeContext value={darkTheme}>
      <View style={styles.screen}>
        {isFocused && <StatusBar style="light" />}
        {picture}
        <View style={[styles.bar, { paddingTop: insets.top }]}>
          <Row style={styles.header}>
            <IconButton icon="arrow-back" label="Back" onPress={onClose} />
            <Row style={styles.title}>
              <Logo size={24} />
              <Text variant="name" heading={1} numberOfLines={1} style={styles.shrink}>
                {title}
              </Text>
            </Row>
            <View style={styles.right}>{right}</View>
          </Row>
        </View>
        {frameRatio ? <AimingFrame ratio={frameRatio} /> : <View style={styles.fill} />}
        {floating}
        <View style={[styles.bar, styles.bottomBar, { paddingBottom: insets.bottom }]}>
          <ScrollView contentContainerStyle={styles.controls}>
            {hint ? (
              <Text variant="smallStrong" centered aria-live="polite">
                {hint}
              </Text>
            ) : null}
            {children}
          </ScrollView>
        </View>
      </View>
    </ThemeContext>
  );
}

const useStyles = makeStyles(({ size, space }) => ({
  screen: { flex: 1, backgroundColor: '#000000', overflow: 'hidden' },
  fill: { flex: 1 },
  shrink: { flexShrink: 1 },
  // Dark enough for white text over a white card.
  bar: { backgroundColor: 'rgba(0, 0, 0, 0.72)' },
  bottomBar: { maxHeight: '60%' },
  header: { width: '100%', maxWidth: size.column, alignSelf: 'center', padding: space.sm },
  title: { flex: 1, justifyContent: 'center' },
  right: { width: size.touch },
  controls: { width: '100%', maxWidth: 480, alignSelf: 'center', gap: space.md, padding: space.lg },
}));
