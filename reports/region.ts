import type { Paper } from '@/types/report';
import type { Settings } from '@/types/settings';

export interface CsvDialect {
  separator: ',' | ';';
  decimalMark: '.' | ',';
}

// The bottom margin also holds the footer.
const margins = { top: 40, right: 42, bottom: 56, left: 42 };
const A4: Paper = { width: 595, height: 842, margins };
const LETTER: Paper = { width: 612, height: 792, margins };

const LETTER_COUNTRIES = 'BZ CA CL CO CR GT MX NI PA PH PR SV US VE'.split(' ');
// Listed by country, since Intl falls back on the language and would give Polish in Britain a decimal comma.
const DECIMAL_COMMA_COUNTRIES = `AD AL AM AO AR AT AW AX AZ BA BE BF BG BI BJ BL BN BO BQ BR BY CD CF CG CI CL CM CO CR
  CV CW CY CZ DE DJ DK DZ EA EC EE ES FI FO FR GA GE GF GL GN GP GQ GR GW HR HT HU IC ID IS IT KG KZ LA LB LT LU LV LY
  MA MC MD ME MF MK MQ MR MZ NC NE NL NO PF PL PM PT PY RE RO RS RU RW SE SI SJ SK SM SN SR ST TG TJ TL TM TN TR UA UY
  UZ VA VE VN WF XK YT ZA`.split(/\s+/);
// In these countries, only French uses a decimal comma.
const FRENCH_COMMA_COUNTRIES = ['CA', 'CH'];
// Spreadsheets here expect semicolons even with a decimal point.
const SEMICOLON_COUNTRIES = ['CH', 'LI'];

function countryOf(locale: string): string {
  return /-([A-Z]{2})(-|$)/.exec(locale)?.[1] ?? '';
}

export function paperFor(locale: string, setting: Settings['paper']): Paper {
  if (setting !== 'region') return setting === 'letter' ? LETTER : A4;
  return LETTER_COUNTRIES.includes(countryOf(locale)) ? LETTER : A4;
}

function writesDecimalComma(locale: string): boolean {
  const country = countryOf(locale);
  if (!country) return new Intl.NumberFormat(locale).format(1.5).includes(',');
  return FRENCH_COMMA_COUNTRIES.includes(country)
    ? locale.startsWith('fr-')
    : DECIMAL_COMMA_COUNTRIES.includes(country);
}

export function csvDialectFor(locale: string, setting: Settings['csvStyle']): CsvDialect {
  if (setting === 'comma') return { separator: ',', decimalMark: '.' };
  if (setting === 'semicolon' || writesDecimalComma(locale)) return { separator: ';', decimalMark: ',' };
  return { separator: SEMICOLON_COUNTRIES.includes(countryOf(locale)) ? ';' : ',', decimalMark: '.' };
}
