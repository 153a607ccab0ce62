import type { Field } from '@/measurements/definition';
import type { Status } from '@/measurements/description';
import type { Format } from '@/physics/format';
import { ambientAt } from '@/physics/pressure';
import { REFRIGERANT_CODES } from '@/physics/refrigerants';
import type { Site } from '@/types/entities';

export type AmbientParams = {
  ambientHPa: number;
  /** The pressure from the site's altitude. If `ambientHPa` differs from it, the user has typed that value. */
  siteAmbientHPa: number;
};

export type CircuitParams = AmbientParams & {
  /** Empty until it is chosen. */
  refrigerant: string;
  siteRefrigerant: string | null;
};

export const AMBIENT_FIELD: Field = {
  key: 'ambientHPa',
  label: 'Ambient pressure',
  hint: 'From the site’s altitude, or sea level without one. A weather report’s pressure is for sea level.',
  kind: 'number',
  quantity: 'airPressure',
};

export const REFRIGERANT_FIELD: Field = {
  key: 'refrigerant',
  label: 'Refrigerant',
  kind: 'choice',
  choices: REFRIGERANT_CODES.map((code) => ({ value: code, label: code })),
};

export function initialAmbient(site: Site | null): AmbientParams {
  const ambientHPa = ambientAt(site?.altitudeM ?? 0);
  return { ambientHPa, siteAmbientHPa: ambientHPa };
}

export function initialCircuit(site: Site | null, last: CircuitParams | null): CircuitParams {
  const siteRefrigerant = site?.refrigerantCode ?? null;
  return { ...initialAmbient(site), siteRefrigerant, refrigerant: siteRefrigerant ?? last?.refrigerant ?? '' };
}

/** Takes the ambient pressure from the new site, unless the user typed it. */
export function ambientAtSite<P extends AmbientParams>(params: P, site: Site | null): P {
  const fromSite = initialAmbient(site);
  const typed = params.ambientHPa !== params.siteAmbientHPa;
  return { ...params, ...fromSite, ambientHPa: typed ? params.ambientHPa : fromSite.ambientHPa };
}

/** Keeps the refrigerant, since a site can have several circuits. `otherRefrigerant` warns if the site's differs. */
export function circuitAtSite<P extends CircuitParams>(params: P, site: Site | null): P {
  return { ...ambientAtSite(params, site), siteRefrigerant: site?.refrigerantCode ?? null };
}

export function otherRefrigerant({ refrigerant, siteRefrigerant }: CircuitParams): Status[] {
  if (siteRefrigerant === null || siteRefrigerant === refrigerant) return [];
  return [{ label: `Measured as ${refrigerant}, but the site’s refrigerant is ${siteRefrigerant}.`, tone: 'warning' }];
}

export function ambientDetail({ ambientHPa }: AmbientParams, format: Format): string {
  return `gauge pressures, ambient ${format.text('airPressure', ambientHPa)}`;
}
