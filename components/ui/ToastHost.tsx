import { useEffect, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast, { type ToastConfig, type ToastConfigParams } from 'react-native-toast-message';
import { AppText } from './AppText';
import { Icon } from './Icon';
import { useTopLayer } from './layers';
import { useStoreValue } from './store';
import { colors, radius, shadow, space } from './theme';
import { latestNotice } from './toast';

// High enough to clear a tab bar plus an action bar, or an action bar of two lines.
const CLEARANCE = 136;

const config: ToastConfig = { success: drawToast, error: drawToast };

/** Mounted once at the root, and by each dialog with its `layer`. Only the one in front draws. */
export function ToastHost({ layer }: { layer?: string }): ReactElement | null {
  const insets = useSafeAreaInsets();
  const notice = useStoreValue(latestNotice);
  const shown = useTopLayer()?.id === layer && notice !== null;

  useEffect(() => {
    if (!shown) return;
    Toast.show({ type: notice.type, text1: notice.text, autoHide: false, swipeable: false });
    const timer = setTimeout(() => latestNotice.set(null), notice.until - Date.now());
    return () => clearTimeout(timer);
  }, [shown, notice]);

  if (!shown) return null;
  return (
    <View style={styles.host}>
      <Toast
        config={config}
        position={layer ? 'top' : 'bottom'}
        topOffset={insets.top + space.lg}
        bottomOffset={insets.bottom + CLEARANCE}
      />
    </View>
  );
}

function drawToast({ type, text1 }: ToastConfigParams<unknown>): ReactElement | null {
  if (!text1) return null;
  const failed = type === 'error';
  return (
    <View role={failed ? 'alert' : 'status'} style={[styles.toast, failed && styles.failed]}>
      <Icon name={failed ? 'alert-circle' : 'check-circle'} size={22} color={colors.white} />
      <AppText color={colors.white}>{text1}</AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  host: { position: 'absolute', top: 0, right: 0, bottom: 0, left: 0, overflow: 'hidden', pointerEvents: 'none' },
  toast: {
    ...shadow.button,
    width: '92%',
    maxWidth: 480,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    padding: space.md,
    borderRadius: radius.button,
    backgroundColor: colors.done,
    pointerEvents: 'none',
  },
  failed: { backgroundColor: colors.redText },
});
