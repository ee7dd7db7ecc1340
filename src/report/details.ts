// The pages after the summary: every record of the period, oldest first.
import { DIARY_KIND_NAMES, type DiaryKind } from '@/constants/vocabulary';
import { CHECKS_DISCLAIMER } from '@/models/home-checks';

import { type Block, heading, introduction, paragraph } from './blocks';
import { changesTable } from './changes';
import { checksTable } from './checks-table';
import type { Contents } from './contents';
import { diaryTable } from './diary-tables';
import { doseLogTable } from './dose-log-table';
import { medicationTable } from './medication-table';
import { SECTION_NAMES, SECTIONS } from './sections';
import { isCurrent } from './standing';
import { MISSED_MEANS } from './summary';
import { NO_READINGS } from './wording';

/** These are on page 1 too, which says so when they are empty. */
const SUMMARISED = { iop: 'Every pressure reading', symptoms: 'Symptoms by date', note: 'Every note' } as const;
const OTHER_METRICS = ['bp', 'pulse', 'glucose', 'dryness', 'hydration'] as const;

function medicationHistory({ data, format, standings, changes, axis, strips }: Contents, stripsShown: number): Block[] {
  const ended = standings.filter((standing) => !isCurrent(standing));
  const moreStrips = strips.slice(stripsShown);
  const blocks: Block[] = [heading('Medication history', { opens: 'medications' })];
  if (ended.length > 0) {
    const key = `Finished, stopped and deleted medications. ${MISSED_MEANS}`;
    blocks.push(introduction(key), medicationTable(ended, data.to, format));
    if (changes.length > 0) blocks.push(heading('Starts, changes and stops'));
  }
  if (changes.length > 0) blocks.push(changesTable(changes, format));
  if (blocks.length === 1) blocks.push(paragraph('No medication was started, changed or stopped in this period.'));
  if (moreStrips.length > 0) {
    blocks.push(heading('Doses of the other medications'), {
      kind: 'timeline',
      panels: [],
      axis: axis.band,
      strips: moreStrips,
    });
  }
  return blocks;
}

function diarySection({ entries, format }: Contents, kind: DiaryKind, title: string): Block[] {
  const own = entries(kind);
  return [heading(title, { opens: kind }), own.length > 0 ? diaryTable(kind, own, format) : paragraph(NO_READINGS)];
}

function checksSection({ data, format }: Contents): Block[] {
  return [
    heading(SECTION_NAMES.checks, { opens: 'checks' }),
    introduction(CHECKS_DISCLAIMER),
    data.checks.length > 0 ? checksTable(data.checks, format) : paragraph(NO_READINGS),
  ];
}

function doseLogSection({ data, format }: Contents): Block[] {
  const log = [introduction(MISSED_MEANS), doseLogTable(data, format)];
  return [
    heading(SECTION_NAMES.doses, { opens: 'doses' }),
    ...(data.doseLog.length > 0 ? log : [paragraph('No doses in this period.')]),
  ];
}

export function detailsOf(contents: Contents, stripsShown: number): Block[] {
  const { isOn, entries } = contents;
  const leftOut = SECTIONS.filter((section) => !isOn(section)).map((section) => SECTION_NAMES[section]);
  return [
    ...(isOn('medications') ? medicationHistory(contents, stripsShown) : []),
    ...(['iop', 'symptoms', 'note'] as const).flatMap((kind) =>
      entries(kind).length > 0 ? diarySection(contents, kind, SUMMARISED[kind]) : [],
    ),
    ...OTHER_METRICS.filter(isOn).flatMap((kind) => diarySection(contents, kind, DIARY_KIND_NAMES[kind])),
    ...(isOn('checks') ? checksSection(contents) : []),
    ...(isOn('doses') ? doseLogSection(contents) : []),
    ...(leftOut.length > 0 ? [heading('Not included'), paragraph(`${leftOut.join(', ')}.`)] : []),
  ];
}
