import type { Branding } from '@lead-capture/core';
import { useMutation } from '@tanstack/react-query';
import { removeLogo, saveBranding, uploadLogo } from '@/services/api/branding';
import { toFileBody } from '@/services/device/files';
import { refreshProfile } from '@/services/session/profile';

/** A file to upload, null for no logo, or undefined for the present one. */
export type LogoChoice = string | null | undefined;

export const useSaveBranding = () =>
  useMutation({
    async mutationFn({ branding, logo }: { branding: Branding; logo: LogoChoice }) {
      if (logo) await uploadLogo(await toFileBody(logo));
      if (logo === null) await removeLogo();
      await saveBranding(branding);
      await refreshProfile();
    },
  });
