import { Image } from 'expo-image';
import { View } from 'react-native';
import Svg, { Path, Rect } from 'react-native-svg';
import { APP_MARK } from '@/constants/appMark';
import { useTheme } from '@/hooks/useTheme';
import { useBrand } from './BrandProvider';

const GROUNDS = { light: '#FFFFFF', dark: '#1C1C1E' };

/** The organisation's logo, `size` high and as wide as it needs, or the app's mark in the organisation's colour. */
export function Logo({ size = 28, maxWidth = size * 6 }: { size?: number; maxWidth?: number }) {
  const { colors, dark } = useTheme();
  const { name, logoUri, logoLook, isWordmark } = useBrand();
  if (logoUri) {
    if (!logoLook) return <View style={{ width: size, height: size }} />;
    const { ratio, onDark } = logoLook;
    // Letters must not touch the edge of a ground that shows.
    const margin = onDark || (dark && isWordmark) ? size * 0.15 : 0;
    const height = size - 2 * margin;
    const ground = {
      backgroundColor: GROUNDS[onDark ? 'dark' : 'light'],
      borderRadius: isWordmark && !margin ? 0 : size * 0.24,
      paddingVertical: margin,
      paddingHorizontal: isWordmark ? 2 * margin : margin,
    };
    return (
      <View style={[ground, { flexShrink: 1, maxWidth, overflow: 'hidden' }]}>
        <Image
          source={logoUri}
          contentFit="contain"
          accessibilityLabel={`${name} logo`}
          style={{ height, width: height * Math.max(1, ratio), maxWidth: '100%' }}
        />
      </View>
    );
  }
  return (
    <View aria-hidden>
      <Svg width={size} height={size} viewBox="0 0 100 100">
        <Rect width={100} height={100} rx={24} fill={colors.brand} />
        <Path
          d={APP_MARK.corners}
          fill="none"
          stroke={colors.onBrand}
          strokeWidth={APP_MARK.cornerWidth}
          strokeLinecap="round"
        />
        <Path d={APP_MARK.person} fill={colors.onBrand} />
      </Svg>
    </View>
  );
}
