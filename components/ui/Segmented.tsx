import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText } from './AppText';
import { Icon, type IconName } from './Icon';
import { colors, radius, shadow, space } from './theme';
import { Touchable } from './Touchable';

type Props<T> = {
  /** Names the group for screen readers; it is drawn only with `showLabel`. */
  label: string;
  showLabel?: boolean;
  options: readonly { value: T; label: string; icon?: IconName }[];
  value: T | null;
  onChange: (value: T) => unknown;
};

export function Segmented<T>({ label, showLabel, options, value, onChange }: Props<T>): ReactElement {
  return (
    <View role="radiogroup" aria-label={label} style={styles.group}>
      {showLabel && <AppText variant="label">{label}</AppText>}
      <View style={styles.options}>
        {options.map((option) => {
          const chosen = option.value === value;
          return (
            <Touchable
              key={option.label}
              role="radio"
              aria-label={option.label}
              aria-checked={chosen}
              onPress={() => onChange(option.value)}
              style={[styles.option, chosen && styles.chosen]}
            >
              {option.icon && <Icon name={option.icon} size={22} color={chosen ? colors.coral : colors.icon} />}
              <AppText variant="strong">{option.label}</AppText>
              {chosen && <Icon name="check" size={18} color={colors.greenText} />}
            </Touchable>
          );
        })}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  group: { gap: space.xs },
  options: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  option: {
    ...shadow.button,
    flexGrow: 1,
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xs,
    paddingHorizontal: space.lg + 3,
    borderRadius: radius.button,
    backgroundColor: colors.white,
  },
  // The padding shrinks by the tick's width, so that choosing an option does not shift the layout.
  chosen: { paddingHorizontal: space.sm, boxShadow: `0 0 0 2px ${colors.coral}` },
});
