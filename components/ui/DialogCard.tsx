import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { AppText } from './AppText';
import type { Question } from './ask';
import { Button } from './Button';
import { FieldScroll } from './FieldScroll';
import { IconButton } from './IconButton';
import { colors, column, radius, shadow, space } from './theme';
import type { PressHandler } from './Touchable';

export type DialogCardProps = {
  title: string;
  onClose: PressHandler;
  placement?: 'center' | 'bottom';
  footer?: ReactNode;
  children?: ReactNode;
};

export function DialogCard({
  title,
  onClose,
  placement,
  footer,
  hidden,
  children,
}: DialogCardProps & { hidden?: boolean }): ReactElement {
  const { top, bottom } = useSafeAreaInsets();
  const sheet = placement === 'bottom';
  return (
    <View
      style={[
        styles.place,
        { paddingTop: top + space.lg },
        sheet ? styles.atBottom : [styles.inCenter, { paddingBottom: bottom + space.lg }],
        hidden && styles.hidden,
      ]}
    >
      <View style={[styles.card, sheet ? [styles.sheet, { paddingBottom: bottom + space.sm }] : styles.box]}>
        <View style={styles.head}>
          <AppText role="heading" aria-level={2} variant="title" numberOfLines={4} style={styles.title}>
            {title}
          </AppText>
          <IconButton flat icon="close" label="Close" onPress={() => void onClose()} />
        </View>
        <FieldScroll style={styles.scroll} contentStyle={styles.part}>
          {children}
        </FieldScroll>
        {!!footer && <View style={styles.part}>{footer}</View>}
      </View>
    </View>
  );
}

export function QuestionCard({ question }: { question: Question }): ReactElement {
  return (
    <DialogCard title={question.title} placement="center" onClose={() => question.answer(null)}>
      {!!question.message && <AppText>{question.message}</AppText>}
      {question.choices.map(({ label, primary, danger }, index) => (
        <Button
          key={`${index} ${label}`}
          label={label}
          primary={primary}
          danger={danger}
          onPress={() => question.answer(index)}
        />
      ))}
    </DialogCard>
  );
}

const styles = StyleSheet.create({
  place: { flex: 1, pointerEvents: 'box-none' },
  atBottom: { justifyContent: 'flex-end' },
  inCenter: { justifyContent: 'center', paddingHorizontal: space.lg },
  hidden: { display: 'none' },
  card: { ...column, ...shadow.button, flexShrink: 1, backgroundColor: colors.dialog },
  sheet: { borderTopLeftRadius: radius.dialog, borderTopRightRadius: radius.dialog },
  box: { maxWidth: 420, paddingBottom: space.sm, borderRadius: radius.dialog },
  head: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingTop: space.sm,
    paddingLeft: space.lg,
    paddingRight: space.xs,
  },
  title: { flex: 1 },
  scroll: { flexGrow: 0 },
  part: { gap: space.md, paddingHorizontal: space.lg, paddingVertical: space.sm },
});
