import BottomSheet, { BottomSheetScrollView } from '@gorhom/bottom-sheet';
import { createContext, useContext, useRef, type PropsWithChildren, type ReactNode } from 'react';
import { Platform, Pressable, StyleSheet, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { KeyboardAvoidingView } from 'react-native-keyboard-controller';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { makeStyles } from '@/hooks/useTheme';
import { IconButton } from './IconButton';
import { Overlay } from './Overlay';
import { Text } from './Text';
import { ToastHost } from './toast';
import { usePress } from './usePress';

interface SheetProps {
  visible: boolean;
  title: string;
  /** Asked for by the cross, a swipe down, a tap outside, Escape and Android's Back. */
  onClose: () => void;
  /** The buttons under the content. */
  footer?: ReactNode;
  /** Takes most of the screen and leaves the scrolling to its children, such as a BottomSheetFlatList. */
  tall?: boolean;
}

const TALL = ['90%'];
// A browser scrolls a box with hidden overflow to reach a field that takes the focus while the sheet slides in,
// which leaves the sheet too high. `detached` turns off the library's own hidden overflow.
const NEVER_SCROLLS = Platform.select<object>({ web: { overflow: 'clip' } });
const TitleContext = createContext({ title: '', onClose() {} });

/** As high as its content, which scrolls when it must. Ordinary TextFields work inside it. */
export function Sheet({ visible, title, onClose, footer, tall, children }: PropsWithChildren<SheetProps>) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const sheet = useRef<BottomSheet>(null);
  const pressOutside = usePress(onClose);
  if (!visible) return null;
  return (
    <Overlay label={title} onClose={onClose}>
      <GestureHandlerRootView style={styles.fill}>
        <KeyboardAvoidingView behavior="padding" style={styles.fill}>
          <Pressable
            accessible={false}
            tabIndex={-1}
            onPress={pressOutside}
            style={StyleSheet.absoluteFill}
          />
          <View style={[styles.column, NEVER_SCROLLS, { marginTop: insets.top + 24 }]}>
            <TitleContext value={{ title, onClose }}>
              <BottomSheet
                ref={sheet}
                accessible={false}
                accessibilityRole={null}
                accessibilityLabel={null}
                detached
                enableOverDrag={false}
                enablePanDownToClose
                enableContentPanningGesture={false}
                enableDynamicSizing={!tall}
                snapPoints={tall ? TALL : undefined}
                handleComponent={TitleBar}
                backgroundComponent={Background}
                onClose={() => {
                  // The owner may keep it open, to ask about unsaved changes.
                  sheet.current?.expand();
                  onClose();
                }}
              >
                {tall ? (
                  children
                ) : (
                  <BottomSheetScrollView keyboardShouldPersistTaps="handled">
                    <View style={[styles.content, { marginBottom: insets.bottom }]}>
                      {children}
                      {footer ? <View style={styles.footer}>{footer}</View> : null}
                    </View>
                  </BottomSheetScrollView>
                )}
              </BottomSheet>
            </TitleContext>
          </View>
        </KeyboardAvoidingView>
        <ToastHost />
      </GestureHandlerRootView>
    </Overlay>
  );
}

function Background() {
  return <View style={[StyleSheet.absoluteFill, useStyles().background]} />;
}

function TitleBar() {
  const styles = useStyles();
  const { title, onClose } = useContext(TitleContext);
  return (
    <View>
      <View style={styles.grip} />
      <View style={styles.titleRow}>
        <Text variant="heading" heading={2} style={styles.fill}>
          {title}
        </Text>
        <IconButton icon="close" label="Close" onPress={onClose} />
      </View>
    </View>
  );
}

const useStyles = makeStyles(({ colors, space }) => ({
  fill: { flex: 1 },
  column: { flex: 1, width: '100%', maxWidth: 560, alignSelf: 'center', pointerEvents: 'box-none' },
  background: {
    backgroundColor: colors.surface,
    borderTopLeftRadius: 24,
    borderTopRightRadius: 24,
    pointerEvents: 'none',
  },
  grip: {
    width: 36,
    height: 4,
    alignSelf: 'center',
    marginTop: space.sm,
    borderRadius: 2,
    backgroundColor: colors.outline,
  },
  titleRow: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: space.lg,
    paddingRight: space.sm,
    paddingVertical: space.xs,
  },
  content: { gap: space.lg, padding: space.lg, paddingTop: space.xs },
  footer: { gap: space.sm },
}));
