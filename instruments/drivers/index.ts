import { rayTempBlue, thermapenBlue, thermaQBlue } from './blueTherm';
import { bthome } from './bthome';
import type { Driver } from './driver';
import { environmentalSensing } from './environmentalSensing';
import { healthThermometer } from './healthThermometer';
import { owonMeter } from './owonMeter';
import { ruuviAir, ruuviTag } from './ruuvi';
import { testo115i } from './testo115i';
import { testo300 } from './testo300';
import { testo405i } from './testo405i';
import { testo549i } from './testo549i';
import { weightScale } from './weightScale';

/** The first driver to identify a device takes it. */
export const DRIVERS: Driver[] = [
  testo115i,
  testo549i,
  testo405i,
  testo300,
  thermaQBlue,
  thermapenBlue,
  rayTempBlue,
  owonMeter,
  ruuviTag,
  ruuviAir,
  bthome,
  // Last, since a maker's own protocol tells more than a standard service.
  healthThermometer,
  weightScale,
  environmentalSensing,
];
