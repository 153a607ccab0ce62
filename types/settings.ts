import type { Units } from './quantity';

export interface Settings {
  units: Units;
  company: { name: string; details: string; logoPath: string | null };
  /** Who measures; printed on reports. */
  engineer: string;
  /** Who made this phone's last food or oil check, if not the engineer. */
  checkedBy: string;
  demoInstruments: boolean;
  paper: 'region' | 'a4' | 'letter';
  /** "comma" is 9.1 between commas, "semicolon" is 9,1 between semicolons. */
  csvStyle: 'region' | 'comma' | 'semicolon';
}

/** A partial update. `units` and `company` may be partial too. */
export type SettingsChange = { [Key in keyof Settings]?: Partial<Settings[Key]> };

export interface Region {
  locale: string;
  timeZone: string;
}
