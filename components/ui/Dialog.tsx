import { useEffect, useId, useState, type ReactElement } from 'react';
import { AccessibilityInfo, KeyboardAvoidingView, Pressable, StyleSheet } from 'react-native';
import Modal from 'react-native-modal';
import { pendingQuestions } from './ask';
import { DialogCard, QuestionCard, type DialogCardProps } from './DialogCard';
import { isSecondTap } from './doubleTap';
import { addLayer, afterDismissal, useTopLayer } from './layers';
import { createValueStore, useStoreValue } from './store';
import { colors } from './theme';
import { ToastHost } from './ToastHost';
import { useCloseOnBack } from './useCloseOnBack';
import { useScreenFocus } from './useScreenFocus';

// The system's reduce-motion setting is read on import, so that it is known by a dialog's first frame.
const reduced = createValueStore(false);
void AccessibilityInfo.isReduceMotionEnabled().then(reduced.set);
AccessibilityInfo.addEventListener('reduceMotionChanged', reduced.set);

function useReducedMotion(): boolean {
  return useStoreValue(reduced);
}

/** `asking` marks AskHost's dialog, which has no content but the question. */
type Props = DialogCardProps & { asking?: boolean };

/** Has no closing animation, so that whatever opens next need not wait for one. */
export function Dialog({ visible, ...props }: Props & { visible: boolean }): ReactElement | null {
  const focused = useScreenFocus();
  return visible && (focused || props.asking) ? <OpenDialog {...props} /> : null;
}

function OpenDialog({ asking = false, ...card }: Props): ReactElement | null {
  const id = useId();
  const [ready, setReady] = useState(false);
  const slides = !useReducedMotion() && card.placement === 'bottom';
  const inFront = useTopLayer()?.id === id;
  const [pending] = useStoreValue(pendingQuestions);
  // iOS shows one modal at a time, so the dialog in front also displays any pending `ask` question.
  const question = inFront ? pending : undefined;

  useEffect(() => {
    afterDismissal(() => setReady(true));
    return addLayer(id, asking);
  }, [id, asking]);

  function close(): void {
    if (question) question.answer(null);
    else card.onClose();
  }

  useCloseOnBack(close);

  if (!ready) return null;
  return (
    <Modal
      isVisible
      aria-label={question?.title ?? card.title}
      statusBarTranslucent
      hasBackdrop
      backdropOpacity={1}
      customBackdrop={
        <Pressable
          accessible={false}
          tabIndex={-1}
          onPress={(event) => isSecondTap(event, id) || close()}
          style={styles.scrim}
        />
      }
      animationIn={slides ? 'slideInUp' : 'fadeIn'}
      animationInTiming={180}
      backdropTransitionInTiming={180}
      onBackButtonPress={close}
      style={styles.modal}
    >
      <KeyboardAvoidingView behavior="padding" style={styles.frame}>
        {!asking && <DialogCard {...card} hidden={!!question} />}
        {question && <QuestionCard question={question} />}
      </KeyboardAvoidingView>
      <ToastHost layer={id} />
    </Modal>
  );
}

const styles = StyleSheet.create({
  modal: { margin: 0 },
  scrim: { flex: 1, backgroundColor: colors.scrim },
  frame: { flex: 1, pointerEvents: 'box-none' },
});
