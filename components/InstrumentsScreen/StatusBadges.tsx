import type { ReactElement } from 'react';
import { AppText } from '@/components/ui/AppText';
import { Badge } from '@/components/ui/Badge';
import { Row } from '@/components/ui/Row';
import { withMinusSign } from '@/physics/format';
import type { ConnectionState, LiveInstrument } from '@/types/live';
import type { Tone } from '@/utils/palette';

const STATES: Record<ConnectionState, { label: string; tone: Tone }> = {
  disconnected: { label: 'Not connected', tone: 'neutral' },
  connecting: { label: 'Connecting', tone: 'neutral' },
  connected: { label: 'Connected', tone: 'good' },
  lost: { label: 'Reconnecting', tone: 'bad' },
};

// Links are reported to become unreliable near −82 dBm.
const WEAK_SIGNAL_DBM = -80;
const LOW_BATTERY_PERCENT = 15;

export function StatusBadges({ instrument, radioOn }: { instrument: LiveInstrument; radioOn: boolean }): ReactElement {
  const { state, demo, rssi, batteryPercent } = instrument;
  const waiting = !demo && !radioOn && state !== 'disconnected';
  return (
    <Row wrap>
      {waiting ? <Badge label="Waiting for Bluetooth" tone="neutral" /> : <Badge {...STATES[state]} />}
      {demo && <Badge label="Demo data" tone="warning" />}
      {rssi !== null && <Level text={`Signal ${withMinusSign(String(rssi))} dBm`} low={rssi <= WEAK_SIGNAL_DBM} />}
      {batteryPercent !== null && (
        <Level text={`Battery ${batteryPercent} %`} low={batteryPercent <= LOW_BATTERY_PERCENT} />
      )}
    </Row>
  );
}

function Level({ text, low }: { text: string; low: boolean }): ReactElement {
  return low ? <Badge label={`${text}, low`} tone="warning" /> : <AppText variant="caption">{text}</AppText>;
}
