import type { Paper } from '@/types/report';
import { palette } from '@/utils/palette';
import { FOOTER, footerText } from '../footer';
import type { NumberedReport } from '../model';
import { pageBox } from './pieces';
import { TYPE } from './typography';

/** Which page features the CSS provides. Otherwise the printer sets the margins and `stampFooters` the footer. */
export type PageRules = 'none' | 'margins' | 'marginsAndFooter';

const TYPE_RULES = Object.entries(TYPE)
  .map(
    ([name, [size, line, weight]]) =>
      `.${name} { font-size: ${size}px; line-height: ${line}px; font-weight: ${weight}; }`,
  )
  .join('\n');

// Heights and spacing are set by the pieces (pieces.ts), whose height estimates depend on them.
// WebKit breaks pages well only between blocks, so flex and tables are used only inside what is never split.
const BASE = `
* { box-sizing: border-box; }
html { -webkit-text-size-adjust: 100%; -webkit-print-color-adjust: exact; print-color-adjust: exact; }
body { margin: 0; color: ${palette.ink}; overflow-wrap: anywhere; font-variant-numeric: tabular-nums;
  font-family: -apple-system, Roboto, 'Helvetica Neue', Arial, sans-serif; }
p { margin: 0; white-space: pre-line; }
${TYPE_RULES}
.small { color: ${palette.muted}; }
.sheet + .sheet { page-break-before: always; }
.whole, tr { page-break-inside: avoid; }
.row { display: flex; }
.row > * { min-width: 0; }
.centred { align-items: center; }
.end { text-align: right; }
.rule { background: ${palette.coral}; }
.logo { flex: none; margin-right: 14px; object-fit: contain; }
table { width: 100%; table-layout: fixed; border-spacing: 0; border-bottom: 1px solid ${palette.line}; }
td { padding: 0; border-top: 1px solid ${palette.line}; }
td svg { display: block; }
.heads td { border: 0; background: ${palette.field}; color: ${palette.icon}; }
.note td { border: 0; color: ${palette.icon}; }
.badge { position: relative; width: fit-content; padding: 2px 8px 2px 22px; border-radius: 10px; text-align: left; }
.badge svg { position: absolute; top: 3.5px; left: 6px; width: 12px; height: 12px; }
.end > .badge { margin-left: auto; }
.good { color: ${palette.greenText}; background: ${palette.greenTint}; }
.warning { color: ${palette.amberText}; background: ${palette.amberTint}; }
.bad { color: ${palette.redText}; background: ${palette.redTint}; }
.neutral { color: ${palette.muted}; background: ${palette.field}; }
.demo { padding: 0 4px; border: 1px solid; border-radius: 3px; color: ${palette.amberText}; font-size: 9.5px;
  line-height: 1; font-weight: 700; white-space: nowrap; }
.tiles > * { border-radius: 6px; background: ${palette.field}; }
.unit { color: ${palette.icon}; font-size: 14px; line-height: 1; font-weight: 400; white-space: nowrap; }
.chart svg { display: block; width: 100%; height: auto; }
.photo { display: block; width: 100%; object-fit: scale-down; background: ${palette.field}; }
.signature { border-bottom: 1px solid ${palette.ink}; }
.signature svg { display: block; width: 100%; height: 100%; fill: none; stroke: ${palette.ink};
  stroke-linecap: round; stroke-linejoin: round; }`;

function marginList({ margins }: Paper): string {
  return `${margins.top}pt ${margins.right}pt ${margins.bottom}pt ${margins.left}pt`;
}

function screenRules(paper: Paper): string {
  return `@media screen { .sheet { width: ${paper.width}pt; min-height: ${paper.height}pt; margin: 24px auto;
    padding: ${marginList(paper)}; background: ${palette.white}; } }`;
}

function footerBoxes(report: NumberedReport): string {
  const type = `font: ${FOOTER.size}pt Helvetica, Arial, sans-serif; color: ${palette.muted};`;
  return `@bottom-left { ${type} content: "${footerText(report)}"; }
    @bottom-right { ${type} content: "Page " counter(page) " of " counter(pages); }`;
}

export function styleSheet(report: NumberedReport, rules: PageRules): string {
  const { paper } = report;
  const footer = rules === 'marginsAndFooter' ? footerBoxes(report) : '';
  const page = `@page { size: ${paper.width}pt ${paper.height}pt; margin: ${marginList(paper)}; ${footer} }`;
  // WebKit prints a CSS pixel larger than Chromium does, unless the content's width makes it scale down to match.
  const width = `@media print { body { width: ${pageBox(paper).width}px; } }`;
  return [BASE, width, screenRules(paper), rules === 'none' ? '' : page].join('\n');
}
