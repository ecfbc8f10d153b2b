import { execFileSync } from 'node:child_process';
import { mkdirSync, writeFileSync } from 'node:fs';
import { resolve } from 'node:path';

import { currentLanguage } from '~/locales';
import { launchOptions } from '~/tests/browser/chromium';

import type { Box } from './boxes';
import { shape } from './fonts';
import { isField, isScroller, type Layout } from './layout';
import { describeCondition } from './phones';
import { bottom, type Rect } from './rects';
import { widthOf, type Piece } from './text';

const FOLDER = 'test-results/layout';
const GAP = 12;
const PER_ROW = 5;

const rect = ({ x, y, width, height }: Rect, rest = '') =>
  `<rect x="${x}" y="${y}" width="${width}" height="${height}" ${rest}/>`;

/** A letter that no bundled font has is drawn as a bar. */
function drawLine(line: Piece[], x: number, middle: number) {
  let svg = '';
  for (const { text, face } of line) {
    for (const { width, font, shaped } of shape(text.replace('\n', ''), face.family)) {
      const size = { width: width * face.size, height: face.size / 2 };
      if (!font || !shaped) svg += rect({ x, y: middle - 4, ...size }, 'opacity=".4"');
      else {
        const scale = face.size / font.unitsPerEm;
        const baseline = middle + ((font.ascent + font.descent) / 2) * scale;
        let pen = x;
        shaped.glyphs.forEach((glyph, at) => {
          const { xAdvance, xOffset, yOffset } = shaped.positions[at];
          const matrix = [scale, 0, 0, -scale, pen + xOffset * scale, baseline - yOffset * scale];
          svg += `<path fill="${face.color}" transform="matrix(${matrix})" d="${glyph.path.toSVG()}"/>`;
          pen += xAdvance * scale;
        });
      }
      x += size.width;
    }
  }
  return svg;
}

function drawText(box: Box) {
  const { lines, lineHeight } = box.text!;
  const share = { center: 0.5, right: 1 }[box.style.textAlign as string] ?? 0;
  const top = box.y + (isField(box) ? (box.height - lineHeight) / 2 : (box.style.paddingTop ?? 0));
  const left = (line: Piece[]) => box.x + (box.width - widthOf(line)) * share;
  return lines
    .map((line, at) => drawLine(line, left(line), top + (at + 0.5) * lineHeight))
    .join('');
}

function drawBox(box: Box, controls: Box[]): string {
  const { backgroundColor = 'none', borderColor, borderWidth, borderRadius, opacity } = box.style;
  const radius = Math.min(borderRadius ?? 0, box.height / 2);
  const stroke = borderWidth ? borderColor : 'none';
  const inside = box.text
    ? drawText(box)
    : box.children.map((one) => drawBox(one, controls)).join('');
  const view = `x="${box.x}" y="${box.y}" width="${box.width}" height="${box.height}" viewBox="${[box.x, box.y, box.width, box.height]}"`;
  return `<g opacity="${opacity ?? 1}">
    ${rect(box, `rx="${radius}" fill="${backgroundColor}" stroke="${stroke}"`)}
    ${isScroller(box) ? `<svg ${view}>${inside}</svg>` : inside}
    ${controls.includes(box) ? rect(box, 'fill="none" stroke="#08f" stroke-width=".5"') : ''}</g>`;
}

function drawPhone(layout: Layout) {
  const { width, height } = layout.phone;
  const free = layout.freeArea;
  const shade = (y: number, to: number) => rect({ x: 0, y, width, height: to - y }, 'opacity=".5"');
  return `<div>${describeCondition(layout)}<br>
    <svg width="${width}" height="${height}" style="background: #ccc; outline: 1px solid">
    ${drawBox(layout.boxes[0], layout.controls)}${shade(0, free.y)}${shade(bottom(free), height)}
    </svg></div>`;
}

/** One picture for each keyboard: a column to a phone, and a row to a text size. */
export function drawPictures(scene: string, layouts: Layout[]) {
  mkdirSync(FOLDER, { recursive: true });
  for (const keyboard of new Set(layouts.map((layout) => layout.keyboard))) {
    const phones = layouts
      .filter((layout) => layout.keyboard === keyboard)
      .sort((one, other) => one.textScale - other.textScale);
    const name = `${currentLanguage()} ${scene} ${keyboard ?? ''}`
      .trim()
      .replace(/[^\p{L}\p{M}\d]+/gu, '-');
    const path = resolve(FOLDER, name.slice(-100));
    const grid = `display: grid; gap: ${GAP}px; grid-template-columns: repeat(${PER_ROW}, max-content)`;
    const page = `<meta charset="utf-8"><body style="${grid}">${phones.map(drawPhone).join('')}`;
    writeFileSync(`${path}.html`, page);
    const flags = ['--headless', '--no-sandbox', '--window-size=1800,1660'];
    execFileSync(
      launchOptions.executablePath!,
      [...flags, `--screenshot=${path}.png`, `${path}.html`],
      {
        stdio: 'ignore',
      }
    );
  }
}
