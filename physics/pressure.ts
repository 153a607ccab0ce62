const SEA_LEVEL_HPA = 1013.25;
const ZERO_CELSIUS_K = 273.15;
const PASCAL_PER_MICRON = 101_325 / 760_000;

/** The air pressure in hPa at an altitude, by the standard atmosphere. */
export function ambientAt(altitudeM: number): number {
  return SEA_LEVEL_HPA * (1 - 2.25577e-5 * altitudeM) ** 5.25588;
}

export function absoluteBar(gaugeBar: number, ambientHPa: number): number {
  return gaugeBar + ambientHPa / 1000;
}

/** What a closed volume's gauge would read at its starting temperature. The gas law needs absolute pressure. */
export function compensatedBar(gaugeBar: number, nowC: number, startC: number, ambientHPa: number): number {
  const ratio = (startC + ZERO_CELSIUS_K) / (nowC + ZERO_CELSIUS_K);
  return absoluteBar(gaugeBar, ambientHPa) * ratio - absoluteBar(0, ambientHPa);
}

export function micronToPascal(micron: number): number {
  return micron * PASCAL_PER_MICRON;
}
