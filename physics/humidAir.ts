// Magnus coefficients over liquid water (Sonntag 1990), which is what hygrometers refer to.
const MAGNUS_HPA = 6.112;
const MAGNUS_B = 17.62;
const MAGNUS_C = 243.12;

const magnusExponent = (tempC: number): number => (MAGNUS_B * tempC) / (MAGNUS_C + tempC);

/** The saturation pressure of water vapour over liquid water, in hPa. */
export function saturationPressure(tempC: number): number {
  return MAGNUS_HPA * Math.exp(magnusExponent(tempC));
}

/** In °C, over liquid water. Null unless the humidity is above 0 and at most 100 %. */
export function dewPoint(tempC: number, rh: number): number | null {
  if (!(rh > 0 && rh <= 100)) return null;
  const gamma = Math.log(rh / 100) + magnusExponent(tempC);
  return (MAGNUS_C * gamma) / (MAGNUS_B - gamma);
}

/** In °C at sea level (Stull 2011). Null where the fit fails: outside 5–99 % or −20 to 50 °C, or in cold, dry air. */
export function wetBulb(tempC: number, rh: number): number | null {
  const coldAndDry = rh < (75 * (11 - tempC)) / 31;
  if (!(rh >= 5 && rh <= 99 && tempC >= -20 && tempC <= 50) || coldAndDry) return null;
  return (
    tempC * Math.atan(0.151977 * Math.sqrt(rh + 8.313659)) +
    Math.atan(tempC + rh) -
    Math.atan(rh - 1.676331) +
    0.00391838 * rh ** 1.5 * Math.atan(0.023101 * rh) -
    4.686035
  );
}
