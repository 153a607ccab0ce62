import { UserError } from '@/utils/errors';
import { SECOND } from '@/utils/time';
import { CHANNELS, sentEvery } from '../channels';
import type { ConnectedDriver, Session } from './driver';
import { encodeString, OPCODE } from './testoFrames';
import { greetProbe, openProbe, probeSerial, type SendCommand } from './testoProbe';

const PASCALS_PER_BAR = 100_000;
/** A larger offset is real pressure, not drift. Zeroing on a charged or evacuated line would shift later readings. */
const MAX_ZERO_OFFSET_BAR = 0.5;

const probes = new WeakMap<Session, { send: SendCommand; bar: number | null }>();

async function zero(session: Session): Promise<void> {
  const probe = probes.get(session);
  if (probe?.bar == null) throw new UserError('Wait for a reading, then zero the probe.');
  if (Math.abs(probe.bar) > MAX_ZERO_OFFSET_BAR)
    throw new UserError('The probe is under pressure or vacuum. Open it to the air, then zero it.');
  const reply = await probe.send(OPCODE.setProperty, [...encodeString('ZeroPressure'), 1]);
  if (!reply) throw new UserError('The probe did not confirm the zeroing. Check its reading and try again.');
}

/** The refrigerant pressure probe. Written from published captures; it has not run against a real probe. */
export const testo549i: ConnectedDriver = {
  model: 'testo 549i',
  kind: 'probe',
  channels: sentEvery(SECOND / 2, [CHANNELS.pressure]),
  silenceLimitMs: 15 * SECOND,
  identify: (advertisement) => probeSerial(advertisement, '549i'),
  actions: { Zero: zero },

  async start(session) {
    const send = openProbe(session, (name, pascals) => {
      if (name !== 'DifferentialPressure') return;
      const bar = pascals === null ? null : pascals / PASCALS_PER_BAR;
      probes.set(session, { send, bar });
      session.report({ values: { pressure: bar } });
    });
    await greetProbe(session, send);
    await send(OPCODE.stream);
  },
};
