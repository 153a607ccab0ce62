import { dewPoint, saturationPressure, wetBulb } from '@/physics/humidAir';
import { readShared } from '@/tests/support/reference';

const { humidAir, tolerances } = readShared('reference/cases.json');

// The app works over liquid water throughout, so the cases over ice are converted by their vapour pressure.
const overIce = (tempC) => 6.112 * Math.exp((22.46 * tempC) / (272.62 + tempC));
const frostPoint = (hPa) => (272.62 * Math.log(hPa / 6.112)) / (22.46 - Math.log(hPa / 6.112));
const rhOf = ({ tempC, rhPercent, rhOver }) =>
  rhOver === 'ice' ? (rhPercent * overIce(tempC)) / saturationPressure(tempC) : rhPercent;

test('every CoolProp dew or frost point is met', () => {
  const missed = humidAir.filter((air) => {
    const dewC = dewPoint(air.tempC, rhOf(air));
    const comparable = air.dewPointOver === 'ice' ? frostPoint(saturationPressure(dewC)) : dewC;
    return !(Math.abs(comparable - air.dewPointC) <= tolerances.dewPointK);
  });
  expect(humidAir).toHaveLength(150);
  expect(missed).toEqual([]);
});

// The reference file's tolerance is for an iterated solution, and the file says that Stull's formula cannot meet it.
test('Stull’s wet bulb, where it is given, is within 1.2 K of CoolProp', () => {
  const given = humidAir.filter((air) => wetBulb(air.tempC, rhOf(air)) !== null);
  expect(given.length).toBeGreaterThan(120);
  expect(given.filter((air) => Math.abs(wetBulb(air.tempC, rhOf(air)) - air.wetBulbC) > 1.2)).toEqual([]);
});
