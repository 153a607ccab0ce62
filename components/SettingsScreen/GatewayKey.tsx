import { useState, type ReactElement } from 'react';
import { AppText } from '@/components/ui/AppText';
import { ask } from '@/components/ui/ask';
import { Button } from '@/components/ui/Button';
import { Field } from '@/components/ui/Field';
import { useServices } from '@/hooks/useServices';

export function GatewayKey({ address }: { address: string }): ReactElement {
  const { sync } = useServices();
  const [key, setKey] = useState<string | null>(null);

  // Always asks first, since this phone cannot know whether another one has made a key that would be replaced.
  async function make(): Promise<void> {
    const confirmed = await ask({
      title: 'Make a new gateway key?',
      message:
        'A Ruuvi Gateway needs it to post logger readings to your account. It replaces any earlier key: a gateway that still has that one stops sending until you give it the new one.',
      choices: [
        { value: true, label: 'Make key', primary: true },
        { value: false, label: 'Cancel' },
      ],
    });
    if (confirmed) setKey(await sync.makeGatewayKey());
  }

  if (key === null) return <Button icon="router-wireless" label="New gateway key" onPress={make} />;
  return (
    <>
      <AppText>
        Enter these in the gateway as its custom HTTP server. The key is shown only this once. Press and hold to copy.
      </AppText>
      <Field label="Gateway URL">
        <AppText selectable variant="strong">{`${address}/gateway/ruuvi`}</AppText>
      </Field>
      <Field label="Bearer token">
        <AppText selectable variant="strong" testID="gateway-key">
          {key}
        </AppText>
      </Field>
      <Button label="Hide the key" onPress={() => setKey(null)} />
    </>
  );
}
