import { useEffect } from 'react';
import { AccessibilityInfo, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast, { type ToastConfigParams, type ToastShowParams } from 'react-native-toast-message';
import { makeStyles } from '@/hooks/useTheme';
import { Icon, type IconName } from './Icon';
import { Text } from './Text';

const KINDS = {
  success: { icon: 'checkmark-circle', color: '#86EFAC', milliseconds: 4000 },
  info: { icon: 'information-circle', color: '#93C5FD', milliseconds: 5000 },
  error: { icon: 'alert-circle', color: '#FCA5A5', milliseconds: 8000 },
} satisfies Record<string, { icon: IconName; color: string; milliseconds: number }>;

type Kind = keyof typeof KINDS;

let latest: { message: ToastShowParams; until: number } | undefined;

function showLatest() {
  if (latest && latest.until > Date.now())
    Toast.show({ ...latest.message, visibilityTime: latest.until - Date.now() });
}

const show = (type: Kind) => (title: string, detail?: string) => {
  latest = { message: { type, text1: title, text2: detail }, until: Date.now() + KINDS[type].milliseconds };
  showLatest();
  AccessibilityInfo.announceForAccessibility(detail ? `${title}. ${detail}` : title);
};

export const toast = { success: show('success'), info: show('info'), error: show('error') };

function Message({ type, text1, text2, isVisible }: ToastConfigParams<unknown>) {
  const styles = useStyles();
  const { icon, color } = KINDS[type as Kind];
  return (
    <View role="status" style={styles.holder}>
      {isVisible && (
        <View style={styles.toast}>
          <Icon name={icon} size={22} color={color} />
          <View style={styles.text}>
            <Text variant="smallStrong" style={styles.title}>
              {text1}
            </Text>
            {text2 ? (
              <Text variant="small" style={styles.detail}>
                {text2}
              </Text>
            ) : null}
          </View>
        </View>
      )}
    </View>
  );
}

const render = (params: ToastConfigParams<unknown>) => <Message {...params} />;
const CONFIG = { success: render, info: render, error: render };

/** Toasts show at the top and let taps through, so they never stand between a thumb and the next capture. */
export function ToastHost() {
  const insets = useSafeAreaInsets();
  const styles = useStyles();
  // A sheet has a host of its own. When it closes, the host under it takes over the toast.
  useEffect(() => showLatest, []);
  return (
    <View pointerEvents="none" style={styles.layer}>
      <Toast config={CONFIG} topOffset={insets.top + 6} swipeable={false} />
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius, shadow, space }) => ({
  layer: { position: 'absolute', top: 0, left: 0, right: 0 },
  // Narrow enough to leave the header's buttons in sight.
  holder: { width: '100%', alignItems: 'center', paddingHorizontal: 60 },
  toast: {
    // Covers the header's title whole.
    width: '100%',
    maxWidth: 440,
    minHeight: 44,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingVertical: space.sm,
    paddingHorizontal: space.lg,
    borderRadius: radius.lg,
    backgroundColor: colors.tabBar,
    ...shadow.floating,
  },
  text: { flexShrink: 1 },
  title: { color: colors.onTabBar },
  detail: { color: colors.onTabBarIdle },
}));
