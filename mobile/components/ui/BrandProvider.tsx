import { DEFAULT_PRIMARY_COLOR } from '@lead-capture/core';
import { createContext, useContext, useEffect, useMemo, useState, type PropsWithChildren } from 'react';
import { useColorScheme } from 'react-native';
import { createTheme } from '@/constants/theme';
import { ThemeContext } from '@/hooks/useTheme';
import { measureLogo, type LogoLook } from '@/services/device/logoLook';

interface Brand {
  name: string;
  logoUri?: string | null;
}

const OWN_NAME = 'Lead Capture';
const SQUARE: LogoLook = { ratio: 1, onDark: false };
/** A logo this much wider than high is taken to spell the name. */
const WORDMARK_RATIO = 2;
const BrandContext = createContext<Brand & { logoLook?: LogoLook; isWordmark?: boolean }>({ name: OWN_NAME });

function useLogoLook(uri: Brand['logoUri']) {
  const [measured, setMeasured] = useState<{ uri: string; look: LogoLook }>();
  useEffect(() => {
    let current = true;
    if (uri)
      void measureLogo(uri)
        .catch(() => SQUARE)
        .then((look) => current && setMeasured({ uri, look }));
    return () => void (current = false);
  }, [uri]);
  return measured?.uri === uri ? measured?.look : undefined;
}

export const useBrand = () => useContext(BrandContext);

/** Dresses its children in an organisation's name, logo and colour, or else in the app's own. */
export function BrandProvider({
  name = OWN_NAME,
  logoUri,
  primaryColor = DEFAULT_PRIMARY_COLOR,
  children,
}: PropsWithChildren<Partial<Brand> & { primaryColor?: string }>) {
  const dark = useColorScheme() === 'dark';
  const theme = useMemo(() => createTheme(primaryColor, dark), [primaryColor, dark]);
  const logoLook = useLogoLook(logoUri);
  const brand = useMemo(
    () => ({ name, logoUri, logoLook, isWordmark: (logoLook?.ratio ?? 1) >= WORDMARK_RATIO }),
    [name, logoUri, logoLook],
  );
  return (
    <BrandContext value={brand}>
      <ThemeContext value={theme}>{children}</ThemeContext>
    </BrandContext>
  );
}
