import type { Signature } from '@/types/report';
import { UserError } from '@/utils/errors';
import type { NumberedReport } from '../model';
import { html, type Markup } from './markup';
import { below, beside, box, fixed, stack, text, type Piece } from './pieces';

const HEIGHT = 60;
const PATH = /^\s*M[MLHVQTCSZ\d\s.,+e-]*$/i;

function drawing({ path, width, height }: Signature): Markup {
  if (!PATH.test(path) || ![width, height].every((side) => Number.isFinite(side) && side > 0)) {
    throw new UserError('A signature could not be read. Clear it and sign again.');
  }
  const pen = (1.4 * height) / HEIGHT;
  return html`<svg viewBox="0 0 ${width} ${height}" preserveAspectRatio="xMinYMax meet">
    <path d="${path}" stroke-width="${pen}" />
  </svg>`;
}

/** Without a signature, prints an empty line to sign on paper. */
function signatureLine(role: string, name: string, signature: Signature | undefined): Piece {
  const who = signature?.name || name;
  const label = signature ? [who ? `${role}: ${who}` : role, signature.date] : `${role}: ${who || 'name'}, date`;
  return stack(
    fixed(html`<div class="signature" style="height: ${HEIGHT}px">${signature && drawing(signature)}</div>`, HEIGHT),
    box({ padding: [4] }, text(label, 'small')),
  );
}

export function signatureLines({ engineer, signatures }: NumberedReport): Piece {
  return below(
    18,
    beside(60, [
      signatureLine('Engineer', engineer, signatures.engineer),
      signatureLine('Customer', '', signatures.customer),
    ]),
  );
}
