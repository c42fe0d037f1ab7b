import { Modal, View } from 'react-native';
import { useTheme } from '@/hooks/useTheme';
import type { OverlayProps } from './Overlay.types';

/** A browser's Modals are plain elements, so they may stack. The top one holds the focus and takes Escape. */
export function Overlay({ label, onClose, children }: OverlayProps) {
  const { colors } = useTheme();
  return (
    <Modal transparent aria-label={label} onRequestClose={onClose}>
      <View style={{ flex: 1, backgroundColor: colors.scrim }}>{children}</View>
    </Modal>
  );
}
