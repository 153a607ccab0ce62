import { useNavigation } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { useEffect, useRef } from 'react';
import { askBeforeUnload, interceptBrowserBack } from '@/device/browserBack';
import { confirmDiscard } from './ask';
import { useScreenFocus } from './useScreenFocus';

/**
 * Asks before a screen with unsaved changes is left. After saving, navigate through the returned function.
 * While `stepBack` is given, as for a chooser shown within the screen, going back calls it instead of leaving.
 */
export function useLeaveGuard(dirty: boolean, stepBack?: () => void): (navigate: () => void) => void {
  const navigation = useNavigation();
  const focused = useScreenFocus();
  const saved = useRef(false);
  const asking = useRef(false);
  const guarded = dirty || !!stepBack;

  // If navigating after a save only covered this screen, guard it again when it regains focus.
  useEffect(() => {
    if (focused) saved.current = false;
  }, [focused]);

  useEffect(
    () => (guarded && focused ? interceptBrowserBack('screen', navigation.goBack) : undefined),
    [guarded, focused, navigation],
  );

  useEffect(() => (dirty ? askBeforeUnload() : undefined), [dirty]);

  usePreventRemove(guarded, async ({ data }) => {
    if (stepBack) return stepBack();
    if (asking.current) return;
    asking.current = true;
    const leave = saved.current || (await confirmDiscard());
    asking.current = false;
    if (leave) navigation.dispatch(data.action);
  });

  return (navigate) => {
    saved.current = true;
    navigate();
  };
}
