import { countOf } from '@/utils/text';
import { reportLabel, type NumberedReport, type Party } from '../model';
import { html } from './markup';
import { heading, paragraph, type InlinedImages } from './parts';
import { below, beside, box, shortest, stack, text, type PageBox, type Piece } from './pieces';

const LOGO = { width: 150, height: 56 };
const MAX_LIST_HEIGHT = 190;

function companyBlock({ name, lines, logoPath }: NumberedReport['company'], images: InlinedImages): Piece {
  const words = stack(text(name, 'company'), text(lines, 'small'));
  if (!logoPath) return words;
  const style = `max-width: ${LOGO.width}px; max-height: ${LOGO.height}px`;
  return {
    markup: html`<div class="row centred">
      <img class="logo" alt="Logo" style="${style}" src="${images.get(logoPath)}" />
      <div>${words.markup}</div>
    </div>`,
    height: (width) => Math.max(LOGO.height, words.height(width - LOGO.width - 14)),
  };
}

export function letterhead(report: NumberedReport, images: InlinedImages): Piece {
  const { company, number, revision, date } = report;
  const title = box({ className: 'end' }, text(report.title, 'title'), text([reportLabel(report), date], 'small'));
  return stack(
    box({ padding: [0, 0, 14] }, beside(14, [companyBlock(company, images), { ...title, width: 250 }], 'centred')),
    box({ className: 'rule', padding: [3] }),
    revision > 0 && paragraph(`Revision ${revision}.`, `It replaces the earlier issue of report ${number}.`),
  );
}

type Group = [label: string, parties: Party[]];

function partyColumn([label, parties]: Group): Piece {
  const blocks = parties.map(({ name, lines }, index) =>
    below(index > 0 ? 6 : 0, text(name, 'name'), ...lines.map((line) => text(line, 'body'))),
  );
  return stack(text(label, 'small'), ...blocks);
}

function partyList([label, parties]: Group): Piece {
  const [first, ...more] = parties.map(({ name, lines }) => below(4, text([name, ...lines], 'body')));
  return stack(box({ className: 'whole' }, heading(label, false), first), ...more);
}

/** Side by side, unless a very long name takes less height across the page. */
function partyBlock(groups: Group[], page: PageBox): Piece {
  const columns = groups.map(partyColumn);
  const stacked = stack(...columns.map((column, index) => below(index > 0 ? 6 : 0, column)));
  return shortest([beside(14, columns), stacked], (layout) => layout.height(page.width));
}

function inBrief([label, list]: Group): Group {
  const name = list.length > 1 ? countOf(list.length, label === 'Site' ? 'site' : 'unit') : (list[0]?.name ?? '');
  return [label, [{ name, lines: ['In full after this page'] }]];
}

/** Customer, site and equipment. A list too tall for page one is summarised there and returned in full in `later`. */
export function parties(
  { customer, sites, equipment }: NumberedReport,
  page: PageBox,
): { first: Piece; later: Piece[] } {
  const all: Group[] = [
    ['Customer', customer ? [customer] : []],
    ['Site', sites],
    ['Equipment', equipment],
  ];
  const groups = all.filter(([, list]) => list.length > 0);
  const heightOf = (group: Group): number => partyColumn(group).height(page.width / groups.length - 14);
  const tall = groups.filter((group) => heightOf(group) - heightOf(inBrief(group)) > MAX_LIST_HEIGHT);
  const shown = groups.map((group) => (tall.includes(group) ? inBrief(group) : group));
  return { first: below(14, partyBlock(shown, page)), later: tall.map(partyList) };
}
