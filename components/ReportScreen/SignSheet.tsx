import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { FormSheet } from '@/components/ui/FormSheet';
import { Row } from '@/components/ui/Row';
import { Segmented } from '@/components/ui/Segmented';
import { TextField } from '@/components/ui/TextField';
import { useServices } from '@/hooks/useServices';
import type { NumberedReport } from '@/reports/model';
import type { Signatures } from '@/types/report';
import { longDate } from '@/utils/time';
import { PAD, SignaturePad } from './SignaturePad';

type Signer = keyof Signatures;
type Entry = { name: string; path: string };
type Props = { report: NumberedReport; onSave: (signatures: Signatures) => void; onClose: () => void };

const SIGNERS: { value: Signer; label: string }[] = [
  { value: 'engineer', label: 'Engineer' },
  { value: 'customer', label: 'Customer' },
];

function entriesOf({ signatures, engineer, customer }: NumberedReport): Record<Signer, Entry> {
  return {
    engineer: signatures.engineer ?? { name: engineer, path: '' },
    customer: signatures.customer ?? { name: customer?.name ?? '', path: '' },
  };
}

export function SignSheet({ report, onSave, onClose }: Props): ReactElement {
  const { clock, region } = useServices();
  const [initial] = useState(() => entriesOf(report));
  const [entries, setEntries] = useState(initial);
  const [signer, setSigner] = useState<Signer>(initial.engineer.path ? 'customer' : 'engineer');
  const { name, path } = entries[signer];

  function change(edit: (entry: Entry) => Partial<Entry>): void {
    setEntries((before) => ({ ...before, [signer]: { ...before[signer], ...edit(before[signer]) } }));
  }

  function save(): void {
    // Today's date, not the report's: an issued report keeps its date of issue, and may be signed later.
    const date = longDate(clock.now(), region().timeZone);
    const signatures: Signatures = {};
    for (const { value } of SIGNERS) {
      const entry = entries[value];
      if (entry === initial[value] && entry.path) signatures[value] = report.signatures[value];
      else if (entry.path) signatures[value] = { ...PAD, name: entry.name.trim(), date, path: entry.path };
    }
    onSave(signatures);
    onClose();
  }

  return (
    <FormSheet title="Sign the report" dirty={entries !== initial} onSave={save} onClose={onClose}>
      <Segmented<Signer>
        label="Who signs"
        options={SIGNERS.map((option) => ({ ...option, icon: entries[option.value].path ? 'draw' : undefined }))}
        value={signer}
        onChange={setSigner}
      />
      <TextField
        label="Name"
        autoCapitalize="words"
        value={name}
        onChangeText={(text) => change(() => ({ name: text }))}
      />
      <SignaturePad
        label={`Signature of the ${signer}`}
        path={path}
        onDraw={(commands) => change((entry) => ({ path: entry.path + commands }))}
      />
      <Row>
        <AppText variant="caption" style={styles.hint}>
          Sign with a finger. Both are optional, and any change to the report clears them.
        </AppText>
        <Button label="Clear" disabled={!path} onPress={() => change(() => ({ path: '' }))} />
      </Row>
    </FormSheet>
  );
}

const styles = StyleSheet.create({
  hint: { flex: 1 },
});
