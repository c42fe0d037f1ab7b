import { create } from 'zustand';
import type { OverlayProps } from './Overlay.types';

/** A Modal that is unmounted never reports that iOS has taken it down, so the next one waits this long. */
const DISMISSAL_MS = 300;

interface OverlayStack {
  /** In the order in which they opened. The first one's Modal holds them all. */
  open: (OverlayProps & { id: string })[];
  isDismissing: boolean;
}

export const useOverlayStack = create<OverlayStack>(() => ({ open: [], isDismissing: false }));

const { getState, setState } = useOverlayStack;

export function showOverlay(id: string, props: OverlayProps): void {
  const { open } = getState();
  const place = open.findIndex((overlay) => overlay.id === id);
  const next = [...open];
  next[place < 0 ? open.length : place] = { ...props, id };
  setState({ open: next });
}

export function removeOverlay(id: string): void {
  const { open, isDismissing } = getState();
  const hadModal = open[0]?.id === id && !isDismissing;
  setState({ open: open.filter((overlay) => overlay.id !== id), isDismissing: isDismissing || hadModal });
  if (hadModal) setTimeout(() => setState({ isDismissing: false }), DISMISSAL_MS);
}
