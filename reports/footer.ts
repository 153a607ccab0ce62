import { joinParts } from '@/utils/text';
import { DEMO_MARK, reportLabel, type NumberedReport } from './model';

/** In points: the type size, and the baseline's height above the paper's edge. */
export const FOOTER = { size: 8, baseline: 28 };

/** The demo mark goes in every page's footer, since only the printer knows which pages the demo data lands on. */
export function footerText(report: NumberedReport): string {
  const { sections } = report;
  const demos = sections.filter(({ demo }) => demo).length;
  const mark = demos === sections.length ? DEMO_MARK : `${DEMO_MARK} where marked`;
  return joinParts([`Report ${reportLabel(report)}`, demos > 0 && mark]);
}
