import { useEffect } from 'react';
import { navigationRef } from '@/navigation/navigationRef';
import type { RootParams } from '@/navigation/types';
import { showSignIn } from '@/services/session/lifecycle';
import { useSessionStore } from '@/stores/session';

const CAPTURE_SCREENS: (keyof RootParams)[] = [
  'BadgeScanner',
  'CardCapture',
  'CardCheck',
  'CardQueue',
  'CardRetake',
  'LeadEdit',
];

function isCapturing(): boolean {
  const open = navigationRef.isReady() && navigationRef.getCurrentRoute()?.name;
  return CAPTURE_SCREENS.some((name) => name === open);
}

/** Sends the user to Sign in once when their sign-in expires, but lets the capture in hand finish first. */
export function useExpiryPrompt(): void {
  const expired = useSessionStore(({ account }) => account?.credentials.ended === 'expired');
  useEffect(() => {
    if (!expired) return;
    function promptUnlessCapturing() {
      if (isCapturing()) return;
      navigationRef.removeListener('state', promptUnlessCapturing);
      showSignIn();
    }
    const stopListening = navigationRef.addListener('state', promptUnlessCapturing);
    promptUnlessCapturing();
    return stopListening;
  }, [expired]);
}
