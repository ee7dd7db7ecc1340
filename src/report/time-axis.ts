// The axis that the pressure panels and the dose strips share, with its lettered marks.
import { type DateAxis, dateAxis, type DateRange } from '@/models/chart-geometry';
import type { Format } from '@/models/format';
import { daysBetween } from '@/models/time';

import type { Band, Shape } from './blocks';
import type { Change } from './changes';
import { vertical } from './shapes';
import { grouped } from './standing';

export type BoxUnit = 'day' | 'week' | 'month' | 'year';

/** The shortest unit whose boxes are still about a millimetre wide on paper. */
export function boxUnitOf({ from, to }: DateRange): BoxUnit {
  const days = daysBetween(from, to) + 1;
  return days <= 125 ? 'day' : days <= 125 * 7 ? 'week' : days <= 125 * 31 ? 'month' : 'year';
}

/** Room for the numbers of the pressure scale, and for a marker on the last day. */
export const INSET = { left: 22, right: 5 };

export interface TimeAxis {
  at(width: number): DateAxis;
  /** A dashed line for each change. */
  marks(dates: DateAxis, top: number, height: number): Shape;
  band: Band;
}

type Label = Extract<Shape, { kind: 'text' }>;

/** A generous width for one character of a date, and for one bold capital. */
const CHARACTER = { plain: 6, bold: 10 };

/**
 * Moves a label inward where it would be cut off, and leaves out one that would touch the one before.
 * Paper has room for every letter. A phone's preview may not, and its key lists them all with their dates.
 */
function keptApart(labels: Label[], width: number): Label[] {
  let taken = 0;
  return labels.flatMap((label) => {
    const half = (label.text.length * (label.bold ? CHARACTER.bold : CHARACTER.plain)) / 2;
    const x = Math.max(half, Math.min(width - half, label.x));
    if (x - half < taken) return [];
    taken = x + half;
    return { ...label, x };
  });
}

export function timeAxis(range: DateRange, changes: Change[], format: Format): TimeAxis {
  const at = (width: number): DateAxis =>
    dateAxis(range, { x: INSET.left, y: 0, width: width - INSET.left - INSET.right, height: 0 }, format, 56);
  const changeDates = [...new Set(changes.map(({ drawnAt }) => drawnAt))];
  const marks: TimeAxis['marks'] = (dates, top, height) => ({
    kind: 'path',
    d: changeDates.map((date) => vertical(dates.startOf(date), top, height)).join(''),
    stroke: 'outline',
    dashed: true,
  });

  const shapes = (width: number): Shape[] => {
    const dates = at(width);
    const letters = [...grouped(changes, ({ mark }) => mark)].map(([text, [first]]): Label => {
      return { kind: 'text', x: dates.startOf(first!.drawnAt), y: 27, text, anchor: 'middle', bold: true };
    });
    const labels = dates.ticks.map(({ x, label }): Label => ({
      kind: 'text',
      x,
      y: 14,
      text: label,
      anchor: 'middle',
    }));
    return [
      { kind: 'path', d: dates.ticks.map(({ x }) => vertical(x, 0, 4)).join(''), stroke: 'outline' },
      ...keptApart(labels, width),
      ...keptApart(letters, width),
    ];
  };

  return { at, marks, band: { label: [], drawing: { height: changes.length > 0 ? 30 : 18, description: '', shapes } } };
}
