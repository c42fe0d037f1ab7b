import { useState } from 'react';
import { Button } from '@/components/ui/Button';
import { Icon } from '@/components/ui/Icon';
import { Notice } from '@/components/ui/Notice';
import { Sheet } from '@/components/ui/Sheet';
import { Text } from '@/components/ui/Text';
import { Touchable } from '@/components/ui/Touchable';
import { useStorageAtRisk } from '@/hooks/useOfflineApp';
import { makeStyles } from '@/hooks/useTheme';

const STEPS = {
  'iPhone and iPad': 'Tap Share, then Add to Home Screen. Open the app from there and sign in again.',
  Android: 'Open the browser’s menu, and choose Add to Home screen or Install app.',
  Computer: 'Choose Install in the address bar, or allow persistent storage when the browser asks.',
};

/** Shows while the browser may clear the app's storage, and says how to stop that. */
export function InstallGuide() {
  const styles = useStyles();
  const [isOpen, setOpen] = useState(false);
  const close = () => setOpen(false);
  if (!useStorageAtRisk(true)) return null;
  return (
    <>
      <Touchable onPress={() => setOpen(true)} style={styles.line}>
        <Icon name="phone-portrait-outline" size={18} tone="brand" />
        <Text variant="small" tone="secondary" style={styles.text}>
          Add the app to your home screen, so that the browser keeps unsent leads
        </Text>
        <Icon name="chevron-forward" size={16} tone="secondary" />
      </Touchable>
      <Sheet
        visible={isOpen}
        title="Keep unsent leads safe"
        onClose={close}
        footer={<Button label="Done" onPress={close} />}
      >
        <Text tone="secondary">
          A browser may clear a site’s storage when space is short, after a week without use, or when a
          private window closes. It keeps that of an app on the home screen.
        </Text>
        {Object.entries(STEPS).map(([device, step]) => (
          <Text key={device}>
            <Text variant="bodyStrong">{device}: </Text>
            {step}
          </Text>
        ))}
        <Notice message="Sync first. On an iPhone, leads that wait in Safari do not move to the home screen’s app." />
      </Sheet>
    </>
  );
}

const useStyles = makeStyles(({ size, space }) => ({
  line: { minHeight: size.touch, flexDirection: 'row', alignItems: 'center', gap: space.sm },
  text: { flex: 1 },
}));
