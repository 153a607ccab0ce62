import { NavigationContext } from 'expo-router/react-navigation';
import { useContext, useEffect, useId, useRef, useState, type ReactElement, type ReactNode } from 'react';
import {
  Pressable,
  StyleSheet,
  type GestureResponderEvent,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { tapFeedback } from '@/device/haptics';
import { isSecondTap } from './doubleTap';
import { TOUCH } from './theme';
import { hideError, showError } from './toast';

/** May return a promise: presses are ignored until it settles, and a failure shows as a toast. */
export type PressHandler = () => unknown;

export type Action = { label: string; onPress: PressHandler };

type Props = Omit<PressableProps, 'onPress' | 'onLongPress' | 'style' | 'children'> & {
  onPress?: PressHandler;
  onLongPress?: PressHandler;
  /** Turns off the double-tap guard, for a stepper whose every quick tap should count. */
  repeatable?: boolean;
  style?: StyleProp<ViewStyle>;
  children?: ReactNode | ((pending: boolean) => ReactNode);
};

export function Touchable({
  onPress,
  onLongPress,
  repeatable,
  disabled,
  style,
  children,
  ...rest
}: Props): ReactElement {
  const navigation = useContext(NavigationContext);
  const id = useId();
  const locked = useRef(false);
  const failed = useRef(false);
  const [pending, setPending] = useState(false);
  const [finished, setFinished] = useState(0);

  // Unlock only after the render that follows a press. If the press navigated, this screen has lost focus by then,
  // so a double tap cannot open a route twice, however slow the phone, and no timer is needed.
  useEffect(() => {
    locked.current = false;
  }, [finished]);

  async function run(handler: PressHandler): Promise<void> {
    if (locked.current || navigation?.isFocused() === false) return;
    locked.current = true;
    tapFeedback();
    // On a retry, hide the last error's toast, or it would linger on the next screen.
    if (failed.current) hideError();
    failed.current = false;
    try {
      const result = handler();
      if (isThenable(result)) {
        setPending(true);
        await result;
      }
    } catch (error) {
      failed.current = true;
      showError(error);
    }
    setPending(false);
    setFinished((count) => count + 1);
  }

  function press(event: GestureResponderEvent): void {
    if (onPress && !isSecondTap(event, id, repeatable)) void run(onPress);
  }

  return (
    <Pressable
      role="button"
      aria-busy={pending}
      {...rest}
      disabled={disabled}
      onPress={onPress && press}
      onLongPress={onLongPress && (() => void run(onLongPress))}
      style={({ pressed }) => [styles.target, style, pressed && styles.pressed, disabled && styles.disabled]}
    >
      {typeof children === 'function' ? children(pending) : children}
    </Pressable>
  );
}

function isThenable(value: unknown): value is PromiseLike<unknown> {
  return typeof value === 'object' && value !== null && 'then' in value;
}

const styles = StyleSheet.create({
  target: { minWidth: TOUCH, minHeight: TOUCH },
  pressed: { opacity: 0.6 },
  disabled: { opacity: 0.45 },
});
