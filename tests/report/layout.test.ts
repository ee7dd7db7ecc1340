import fc from 'fast-check';

import { dateAxis, plotPoints, valueAxis } from '@/models/chart-geometry';
import { createFormat } from '@/models/format';
import { addDays } from '@/models/time';
import { heading, introduction, plainRow, table } from '@/report/blocks';
import type { Change } from '@/report/changes';
import { heightOf } from '@/report/measure';
import { paginate } from '@/report/paginate';
import { lineStarts } from '@/report/text-measure';
import { timeAxis } from '@/report/time-axis';
import { excerpt } from '@/report/wording';

const RUNS = { seed: 4, numRuns: 60 };
const BOX = { x: 20, y: 10, width: 500, height: 100 };
const format = createFormat({ hour12: false, monthFirst: false, paper: 'a4' });

test('pages hold their blocks, keep every character in order, and never end with a heading', () => {
  const piece = fc.constantFrom('word ', 'W', '\n', '眼', 'عين ', '👁️', 'e\u0301');
  const note = fc.tuple(fc.array(piece, { minLength: 1, maxLength: 6 }), fc.integer({ min: 1, max: 200 }));
  const notes = fc.array(
    note.map(([pieces, times]) => pieces.join('').repeat(times)),
    { minLength: 1, maxLength: 8 },
  );
  fc.assert(
    fc.property(fc.array(notes, { minLength: 1, maxLength: 3 }), (sections) => {
      const blocks = sections.flatMap((texts) => [
        heading('Notes'),
        introduction('Word for word.'),
        table(
          { Date: 1, Note: 4 },
          texts.map((text) => plainRow('1 Feb 2027', text)),
        ),
      ]);
      const pages = paginate(blocks, 900, 500);
      const printed = pages.flat().flatMap((block) => (block.kind === 'table' ? block.rows : []));
      const parts = printed.flatMap(({ cells }) => cells[1]!.map(({ text }) => text!));

      expect(parts.join('').replace(/\s/g, '')).toBe(sections.flat().join('').replace(/\s/g, ''));
      expect(parts.filter((part) => /^[\u0301\ufe0f\udc00-\udfff]/.test(part))).toEqual([]);
      pages.forEach((page, index) => {
        expect(heightOf(page)).toBeLessThanOrEqual(index === 0 ? 500 : 900);
        expect([page[0]?.kind, page.at(-1)?.kind]).toEqual(['heading', 'table']);
      });
    }),
    RUNS,
  );
});

test('tables side by side keep every row once, in order', () => {
  const rows = Array.from({ length: 401 }, (_, row) => plainRow(String(row), 'x'));
  const pages = paginate([heading('Pulse'), table({ Date: 1, Pulse: 1 }, rows, 3)], 900);
  expect(pages.flat().flatMap((block) => (block.kind === 'table' ? block.rows : []))).toEqual(rows);
  expect(pages.map(([first]) => first)).toMatchObject([
    { text: 'Pulse' },
    ...Array(3).fill({ text: 'Pulse, continued' }),
  ]);
});

test('text wraps at spaces and line breaks, and inside a word only when it must', () => {
  expect(lineStarts('one two three\nfour', 50, 12)).toEqual([0, 8, 14]);
  expect(lineStarts('眼'.repeat(10), 50, 12)).toEqual([0, 4, 8]);
});

test('an excerpt does not cut a number in half', () => {
  expect(excerpt('Pressure was\n128 today', 15)).toBe('Pressure was…');
  expect(excerpt('Short', 15)).toBe('Short');
});

test('a date axis of any length has ticks that stay inside it and apart', () => {
  fc.assert(
    fc.property(fc.nat(400), fc.oneof(fc.nat(200), fc.nat(40_000)), (offset, length) => {
      const from = addDays('2000-01-01', offset);
      const xs = dateAxis({ from, to: addDays(from, length) }, BOX, format).ticks.map(({ x }) => x);
      expect(xs.length).toBeGreaterThan(0);
      xs.forEach((x, index) => {
        expect(x).toBeGreaterThan((xs[index - 1] ?? BOX.x - 56) + 56);
        expect(x).toBeLessThan(BOX.x + BOX.width);
      });
    }),
    RUNS,
  );
});

test('a value outside the scale lands on its edge and is marked', () => {
  const dates = dateAxis({ from: '2027-02-01', to: '2027-02-10' }, BOX, format);
  const readings = [30, 120, 200, 230].map((value) => ({ date: '2027-02-02', time: '12:00', value }));
  expect(plotPoints(readings, dates, valueAxis({ min: 40, max: 200 }, BOX))).toMatchObject([
    { x: 95, y: 110, clipped: 'below', value: 30 },
    { y: 60, clipped: null },
    { y: 10, clipped: null },
    { y: 10, clipped: 'above', value: 230 },
  ]);
});

test('the time axis keeps its dates and letters inside it and apart, and on paper has every letter', () => {
  const PAPER = 550;
  fc.assert(
    fc.property(fc.integer({ min: 24, max: 3650 }), fc.constantFrom(100, 130, 178, 227, PAPER), (days, width) => {
      const range = { from: '2026-09-01', to: addDays('2026-09-01', days - 1) };
      const apart = Math.ceil((days + 1) / 24);
      const changes = [...'ABCD'].map((mark, index) => ({ mark, drawnAt: addDays(range.from, index * apart) }));
      const { height, shapes } = timeAxis(range, changes as Change[], format).band.drawing;
      const labels = shapes(width, height).filter((shape) => shape.kind === 'text');
      for (const row of [labels.filter(({ bold }) => bold), labels.filter(({ bold }) => !bold)]) {
        const edges = row.flatMap(({ x, text, anchor, bold }) => {
          const span = text.length * (bold ? 8 : 5.8);
          const left = x - (anchor === 'end' ? span : span / 2);
          return [left, left + span];
        });
        expect(edges.length).toBeGreaterThan(0);
        expect([0, ...edges, width]).toEqual([0, ...edges, width].sort((a, b) => a - b));
      }
      if (width === PAPER) expect(labels.filter(({ bold }) => bold)).toHaveLength(changes.length);
    }),
    RUNS,
  );
});
