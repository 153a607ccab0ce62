import { escapeHtml } from '@/utils/text';
import { FONT_SIZE, RUN_WIDTH, type Drawing, type Shape } from './drawing';

/** Square dash ends: a PDF may store each dash as an outline, and round ones take several times the bytes. */
function dashAttributes(dash: string | undefined): string {
  return dash ? ` stroke-dasharray="${dash}" stroke-linecap="square" stroke-linejoin="bevel"` : '';
}

function shapeToSvg(shape: Shape): string {
  switch (shape.kind) {
    case 'path':
      return `<path d="${shape.d}" fill="none" stroke="${shape.stroke}" stroke-width="${shape.width}"${dashAttributes(shape.dash)}/>`;
    case 'runs':
      return `<path d="${shape.d}" fill="none" stroke="${shape.colour}" stroke-width="${RUN_WIDTH}" stroke-linecap="butt" transform="scale(${shape.scale})"/>`;
    case 'rect':
      return `<rect x="${shape.x}" y="${shape.y}" width="${shape.width}" height="${shape.height}" fill="${shape.fill}" fill-opacity="${shape.opacity ?? 1}"/>`;
    case 'dot':
      return `<circle cx="${shape.x}" cy="${shape.y}" r="${shape.radius}" fill="${shape.fill}" stroke="${shape.stroke ?? 'none'}"/>`;
    case 'text':
      return `<text x="${shape.x}" y="${shape.y}" fill="${shape.fill}" text-anchor="${shape.anchor}">${escapeHtml(shape.text)}</text>`;
  }
}

/** A drawing narrower than its `room` is centred in it. */
export function drawingToSvg({ width, height, label, shapes }: Drawing, room: number = width): string {
  const size = `width="${room}" height="${height}" viewBox="${(width - room) / 2} 0 ${room} ${height}"`;
  const style = `font-size="${FONT_SIZE}" stroke-linecap="round" stroke-linejoin="round"`;
  return `<svg xmlns="http://www.w3.org/2000/svg" role="img" aria-label="${escapeHtml(label)}" ${size} ${style}>${shapes.map(shapeToSvg).join('')}</svg>`;
}
