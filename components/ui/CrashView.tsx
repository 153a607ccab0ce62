import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { errorMessage } from '@/utils/errors';
import { AppText } from './AppText';
import { Backdrop } from './Backdrop';
import { Button } from './Button';
import { Card } from './Card';
import { colors, column, space } from './theme';

type Props = { error: unknown; retry: () => unknown };

/** Must use no context provider, since it also replaces the root layout when that crashes. */
export function CrashView({ error, retry }: Props): ReactElement {
  function goHome(): unknown {
    if (router.canDismiss()) router.dismissAll();
    router.navigate('/');
    return retry();
  }

  return (
    <View role="main" style={styles.screen}>
      <Backdrop />
      <View style={styles.place}>
        <Card style={styles.card}>
          <AppText role="heading" variant="title">
            This screen could not be shown
          </AppText>
          <AppText numberOfLines={8}>{errorMessage(error)}</AppText>
          <Button primary label="Try again" onPress={retry} />
          <Button label="Go to Home" onPress={goHome} />
        </Card>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, justifyContent: 'center', backgroundColor: colors.ground },
  place: { ...column, padding: space.lg },
  card: { gap: space.md, padding: space.lg },
});
