import type { PropsWithChildren } from 'react';
import { View } from 'react-native';
import { useBrand } from '@/components/ui/BrandProvider';
import { Logo } from '@/components/ui/Logo';
import { Row } from '@/components/ui/Row';
import { Screen } from '@/components/ui/Screen';
import { Text } from '@/components/ui/Text';
import { makeStyles } from '@/hooks/useTheme';

/** The logo, a large welcome and a narrow form: the frame of every screen before the app itself. */
export function WelcomeFrame({
  title,
  intro,
  children,
}: PropsWithChildren<{ title: string; intro: string }>) {
  const styles = useStyles();
  const { name, isWordmark } = useBrand();
  return (
    <Screen header={false}>
      <View style={styles.column}>
        <Row gap="md" style={styles.brand}>
          <Logo size={40} />
          {!isWordmark && (
            <Text variant="label" style={styles.wordmark}>
              {name}
            </Text>
          )}
        </Row>
        <View style={styles.welcome}>
          <Text variant="display" heading={1}>
            {title}
          </Text>
          <Text tone="secondary">{intro}</Text>
        </View>
        {children}
      </View>
    </Screen>
  );
}

const useStyles = makeStyles(({ space }) => ({
  column: {
    flexGrow: 1,
    width: '100%',
    maxWidth: 420,
    alignSelf: 'center',
    justifyContent: 'center',
    gap: space.lg,
    padding: space.sm,
  },
  brand: { marginBottom: space.lg },
  wordmark: { flexShrink: 1, fontSize: 16, lineHeight: 22, letterSpacing: 2 },
  welcome: { gap: space.sm, marginBottom: space.sm },
}));
