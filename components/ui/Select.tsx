import { useCallback, useEffect, useId, useMemo, useRef, useState, type ReactElement } from 'react';
import { Keyboard, StyleSheet, TextInput } from 'react-native';
import { Dropdown, type IDropdownRef } from 'react-native-element-dropdown';
import { nameDialogAround } from '@/device/dialogName';
import { AppText } from './AppText';
import { DOUBLE_TAP_MS } from './doubleTap';
import { EmptyState } from './EmptyState';
import { Field, type FieldProps } from './Field';
import { Icon } from './Icon';
import { noteDismissal } from './layers';
import { SelectOption, type SelectItem } from './SelectOption';
import { colors, fieldBox, radius, space } from './theme';
import { Touchable } from './Touchable';
import { useCloseOnBack } from './useCloseOnBack';

export type SelectProps<T> = FieldProps & {
  options: readonly { value: T; label: string }[];
  value: T | null;
  onChange: (value: T) => unknown;
  placeholder?: string;
  searchable?: boolean;
};

const searchKey = (text: string): string => text.replace(/[\s-]/g, '').toLowerCase();

/** "r-410a" finds R410A. */
const matches = (typed: string, label: string): boolean => searchKey(label).includes(searchKey(typed));

/** The dropdown library's trigger and rows have no accessibility roles, so this draws its own. */
export function Select<T>({
  options,
  value,
  onChange,
  placeholder = 'Choose',
  searchable,
  ...field
}: SelectProps<T>): ReactElement {
  const dropdown = useRef<IDropdownRef>(null);
  const listId = useId();
  const chosen = options.find((option) => option.value === value);
  // Filtered here: when the options change mid-search, the library's own filter shows them all for a moment.
  const [search, setSearch] = useState('');
  const openedAt = useRef(-Infinity);
  const close = useCallback((): void => {
    openedAt.current = -Infinity;
    dropdown.current?.close();
    noteDismissal();
  }, []);
  const items = useMemo(
    () =>
      options
        .filter(({ label }) => matches(search, label))
        .map((option): SelectItem => ({
          key: JSON.stringify(option.value),
          label: option.label,
          chosen: option.value === value,
          choose: () => {
            close();
            return onChange(option.value);
          },
        })),
    [options, search, value, onChange, close],
  );

  function open(): void {
    Keyboard.dismiss();
    setSearch('');
    openedAt.current = Date.now();
    dropdown.current?.open();
  }

  // The second tap of a double tap may hit the library's backdrop and close the list, so reopen it.
  function outlastDoubleTap(): void {
    if (Date.now() - openedAt.current < DOUBLE_TAP_MS) dropdown.current?.open();
  }

  return (
    <Field {...field}>
      <Dropdown
        ref={dropdown}
        data={items}
        labelField="label"
        valueField="label"
        onChange={(item: SelectItem) => item.choose()}
        onBlur={outlastDoubleTap}
        mode="modal"
        autoScroll={false}
        search={searchable}
        placeholder=""
        placeholderStyle={styles.hidden}
        backgroundColor={colors.scrim}
        containerStyle={[styles.list, searchable && styles.searchable]}
        flatListProps={{
          id: listId,
          role: 'radiogroup',
          accessibilityLabel: field.label,
          CellRendererComponent: SelectOption,
          ListHeaderComponent: <SelectOpened listId={listId} label={field.label} onClose={close} />,
          ListEmptyComponent: <EmptyState text="Nothing to choose from." />,
        }}
        renderInputSearch={() => (
          <TextInput
            aria-label="Search"
            placeholder="Search"
            placeholderTextColor={colors.muted}
            autoCorrect={false}
            onChangeText={setSearch}
            style={styles.search}
          />
        )}
        renderRightIcon={() => null}
        renderLeftIcon={(expanded) => (
          <Touchable
            role="combobox"
            aria-label={field.label}
            aria-expanded={expanded}
            aria-controls={expanded ? listId : undefined}
            accessibilityValue={{ text: chosen?.label ?? placeholder }}
            onPress={open}
            style={[styles.trigger, !!field.error && styles.invalid]}
          >
            <AppText tone={chosen ? undefined : 'muted'} style={styles.value}>
              {chosen?.label ?? placeholder}
            </AppText>
            <Icon name="chevron-down" />
          </Touchable>
        )}
        style={styles.dropdown}
      />
    </Field>
  );
}

type Props = { listId: string; label: string; onClose: () => void };

/** Mounted inside the open list, to give it a Dialog's accessible name and browser Back handling. */
function SelectOpened({ listId, label, onClose }: Props): null {
  useCloseOnBack(onClose);
  useEffect(() => nameDialogAround(listId, label), [listId, label]);
  return null;
}

const styles = StyleSheet.create({
  dropdown: { minHeight: fieldBox.minHeight },
  trigger: { ...fieldBox, flex: 1, flexDirection: 'row', alignItems: 'center', gap: space.sm },
  invalid: { borderColor: colors.redText },
  value: { flex: 1, paddingVertical: space.xs },
  hidden: { display: 'none' },
  list: {
    minWidth: 300,
    maxHeight: '80%',
    paddingVertical: space.sm,
    borderRadius: radius.dialog,
    overflow: 'hidden',
    backgroundColor: colors.dialog,
  },
  // Near the top, so that the keyboard leaves the matches in view.
  searchable: { position: 'absolute', top: 64, maxHeight: '50%' },
  search: { ...fieldBox, marginHorizontal: space.md, marginVertical: space.xs, fontSize: 16, color: colors.ink },
});
