import type { ReactElement } from 'react';
import { View } from 'react-native';
import { AppText } from './AppText';
import { Card } from './Card';

/** Shows, under their labels, the details that have text. */
export function DetailsCard({ details }: { details: Record<string, string | null> }): ReactElement | null {
  const filled = Object.entries(details).filter(([, text]) => text);
  if (filled.length === 0) return null;
  return (
    <Card>
      {filled.map(([label, text]) => (
        <View key={label}>
          <AppText variant="caption">{label}</AppText>
          <AppText selectable>{text}</AppText>
        </View>
      ))}
    </Card>
  );
}
