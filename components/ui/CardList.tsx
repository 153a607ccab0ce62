import { FlashList, type FlashListProps } from '@shopify/flash-list';
import { Suspense, use, type ReactElement, type ReactNode } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { space } from './theme';
import { useScreenFocus } from './useScreenFocus';

const NEVER = new Promise<never>(() => undefined);

function Suspended({ when, children }: { when: boolean; children: ReactNode }): ReactNode {
  return when ? use(NEVER) : children;
}

/**
 * In a browser, a screen under the one in front has no size. A list would measure its rows as 0 px high,
 * draw every one of them to fill its window, and lose its place.
 */
function StillWhileHidden({ children }: { children: ReactNode }): ReactElement {
  const focused = useScreenFocus();
  return (
    <Suspense>
      <Suspended when={Platform.OS === 'web' && !focused}>{children}</Suspended>
    </Suspense>
  );
}

function Gap(): ReactElement {
  return <View style={styles.gap} />;
}

/** A long list of cards for a Screen that does not scroll by itself. */
export function CardList<T extends { id: string }>(props: FlashListProps<T>): ReactElement {
  return (
    <View style={styles.frame}>
      <StillWhileHidden>
        <FlashList
          keyExtractor={({ id }) => id}
          keyboardShouldPersistTaps="handled"
          // Otherwise a new first row would be added above the top, out of sight.
          maintainVisibleContentPosition={{ disabled: true }}
          ItemSeparatorComponent={Gap}
          contentContainerStyle={styles.content}
          {...props}
        />
      </StillWhileHidden>
    </View>
  );
}

const styles = StyleSheet.create({
  // Moves the screen's padding inside the list, which would otherwise clip the cards' shadows.
  frame: { flex: 1, marginHorizontal: -space.sm, marginTop: -space.xs, marginBottom: -space.sm },
  content: { paddingHorizontal: space.sm, paddingVertical: space.xs },
  gap: { height: space.sm },
});
