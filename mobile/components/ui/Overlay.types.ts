import type { PropsWithChildren } from 'react';

export type OverlayProps = PropsWithChildren<{ label: string; onClose: () => void }>;
