import { useId, useLayoutEffect } from 'react';
import { Modal, StyleSheet, View } from 'react-native';
import { useTheme } from '@/hooks/useTheme';
import type { OverlayProps } from './Overlay.types';
import { removeOverlay, showOverlay, useOverlayStack } from './overlayStack';

/**
 * The dimmed layer under sheets and dialogs. iOS can stop taking touches when two Modals close or swap together,
 * so there is only ever one: an overlay that opens over another is drawn inside that one's Modal.
 * It gets its props a moment late there, so keep the state of a text field among its children.
 */
export function Overlay(props: OverlayProps) {
  const id = useId();
  const hasModal = useOverlayStack(({ open, isDismissing }) => open[0]?.id === id && !isDismissing);
  useLayoutEffect(() => showOverlay(id, props), [id, props]);
  useLayoutEffect(() => () => removeOverlay(id), [id]);
  if (!hasModal) return null;
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      onRequestClose={() => useOverlayStack.getState().open.at(-1)?.onClose()}
    >
      <Layer {...props} id={id} />
      <UpperLayers />
    </Modal>
  );
}

function UpperLayers() {
  const open = useOverlayStack((stack) => stack.open);
  return open.slice(1).map((overlay) => <Layer key={overlay.id} {...overlay} />);
}

function Layer({ id, label, onClose, children }: OverlayProps & { id: string }) {
  const { colors } = useTheme();
  const isTop = useOverlayStack(({ open }) => open.at(-1)?.id === id);
  return (
    <View
      collapsable={false}
      aria-label={label}
      aria-modal={isTop}
      aria-hidden={!isTop}
      onAccessibilityEscape={onClose}
      style={[StyleSheet.absoluteFill, { backgroundColor: colors.scrim }]}
    >
      {children}
    </View>
  );
}
