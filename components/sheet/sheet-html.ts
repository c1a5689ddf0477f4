import type { Printout } from '@/lib/device/print.types';
import { pathOfShape, type Size } from '@/lib/rules/drawing';
import { palettes, type ColorName } from '@/lib/theme/palette';
import type { Drawing } from '@/types/drawing';

export interface SheetRow {
  label: string;
  text: string;
  author: string;
  color: ColorName;
  /** Which run it was pinned on. */
  run?: string;
  picture?: Size & { source: string };
  drawing: Drawing | null;
}

/** Five fit on a page, lying or upright. */
const PICTURE_BOX_MM = { width: 72, height: 44 };

const ink = (name: ColorName) => `hsl(${palettes.light[name].replaceAll(' ', ', ')})`;

const asText = (text: string) => text.replace(/[&<>"']/g, (sign) => `&#${sign.charCodeAt(0)};`);

const CSS = `
  main { font: 11pt/1.35 -apple-system, system-ui, sans-serif; color: ${ink('foreground')}; overflow-wrap: anywhere }
  h1, h2, p { margin: 0 }
  h1 { font-size: 22pt; line-height: 1.2 }
  h2 { font-size: 16pt }
  header { padding-bottom: 3mm; border-bottom: 1.5pt solid ${ink('primary')} }
  article { display: flex; gap: 5mm; padding: 3mm 0; border-bottom: 0.5pt solid ${ink('border')}; break-inside: avoid }
  .picture { flex: none; position: relative; align-self: flex-start }
  .picture img, .picture svg { position: absolute; inset: 0; width: 100%; height: 100%; border-radius: 2mm }
  .none { display: flex; align-items: center; justify-content: center; width: 44mm; height: 18mm; border: 0.5pt dashed; border-radius: 2mm }
  path { fill: none; stroke-linecap: round; stroke-linejoin: round }
  .words { flex: 1; min-width: 0 }
  .text { margin: 1mm 0 2mm; font-size: 13pt; white-space: pre-wrap }
  .author { font-size: 10pt; font-weight: 600 }
  .muted { font-size: 10pt; color: ${ink('muted-foreground')} }
  .box { flex: none; width: 6mm; height: 6mm; border: 1.2pt solid ${ink('input')}; border-radius: 1.5mm }`;

function pictureHtml({ picture, drawing, color }: SheetRow): string {
  if (!picture) return '<div class="picture none muted">No picture</div>';
  const scale = Math.min(PICTURE_BOX_MM.width / picture.width, PICTURE_BOX_MM.height / picture.height);
  const size = { width: picture.width * scale, height: picture.height * scale };
  // The white edge keeps the line in sight on a dark floor, and in black and white.
  const line = (stroke: ColorName, width: number) =>
    drawing
      ? `<path d="${pathOfShape(drawing, size)}" stroke="${ink(stroke)}" stroke-width="${width}"/>`
      : '';
  return `<div class="picture" style="width: ${size.width}mm; height: ${size.height}mm">
    <img src="${asText(picture.source)}" alt="">
    <svg viewBox="0 0 ${size.width} ${size.height}">${line('on-fill', 1.3)}${line(color, 0.7)}</svg>
  </div>`;
}

const rowHtml = (row: SheetRow) => `<article>
  ${pictureHtml(row)}
  <div class="words">
    <h2>${asText(row.label)}</h2>
    <p class="text" dir="auto">${asText(row.text)}</p>
    <p class="author" style="color: ${ink(row.color)}">${asText(row.author)}</p>
    <p class="muted">${asText(row.run ?? '')}</p>
  </div>
  <div class="box"></div>
</article>`;

export const sheetOf = (title: string, subtitle: string, rows: SheetRow[]): Printout => ({
  title: `${title} corrections`,
  css: CSS,
  body: `<main>
    <header><h1 dir="auto">${asText(title)}</h1><p class="muted">${asText(subtitle)}</p></header>
    ${rows.map(rowHtml).join('')}
  </main>`,
});
