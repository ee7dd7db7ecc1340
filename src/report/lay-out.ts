import { CONDITION_NAMES } from '@/constants/vocabulary';
import { joinParts } from '@/models/describe';

import type { Block, Line, Masthead, PagedReport } from './blocks';
import { type Contents, contentsOf } from './contents';
import type { ReportData } from './data';
import { detailsOf } from './details';
import { footerHeight, heightOf, mastheadHeight } from './measure';
import { paginate } from './paginate';
import { pageHeightOf } from './paper';
import type { Section } from './sections';
import { summaryOf } from './summary';
import { describeDates, describePeriod, isolated } from './wording';

/** Left free above each footer, for a phone whose font is wider than the estimate. */
const ROOM_TO_SPARE = 16;
const WHO_ENTERED_IT = 'Entered by the patient or a caregiver. Not verified, not a diagnosis.';
const LINE_TO_WRITE_ON = '_'.repeat(22);
const SHORT_LINE = '_'.repeat(14);

function mastheadOf({ data, format }: Contents): Masthead {
  const conditions = data.conditions.map((code) => CONDITION_NAMES[code].toLowerCase()).join(', ');
  return {
    title: 'Eye care visit report',
    about: [{ lead: describePeriod(data, format) }, { text: `Conditions selected: ${conditions || 'none'}` }],
    patient: [
      data.patientName ? { lead: isolated(data.patientName) } : { text: `Name ${LINE_TO_WRITE_ON}` },
      { text: `Born ${data.birthDate ? format.date(data.birthDate) : LINE_TO_WRITE_ON}` },
      { text: `Made ${format.dateTime(data.made)}` },
    ],
  };
}

function footerOf({ data, format }: Contents): Line[] {
  const name = data.patientName ? isolated(data.patientName) : `Name ${SHORT_LINE}`;
  return [{ text: joinParts(name, describeDates(data, format), WHO_ENTERED_IT), quiet: true }];
}

function withPageNumbers(pages: Block[][]): Block[][] {
  const pageOf = (section: Section): number =>
    1 + pages.findIndex((blocks) => blocks.some((block) => block.kind === 'heading' && block.opens === section));
  return pages.map((blocks, index) =>
    blocks.map((block) => {
      if (block.kind !== 'heading' || !block.pointer) return block;
      const page = pageOf(block.pointer.to);
      const text = `${block.pointer.text}: ${page === index + 1 ? 'below' : `page ${page}`}`;
      return { ...block, pointer: { ...block.pointer, text } };
    }),
  );
}

export function layOutReport(data: ReportData): PagedReport {
  const contents = contentsOf(data);
  const masthead = mastheadOf(contents);
  const footer = footerOf(contents);
  const room = pageHeightOf(data.region.paper) - footerHeight(footer) - ROOM_TO_SPARE;
  const firstRoom = room - mastheadHeight(masthead);

  const { blocks: summary, stripsShown } = summaryOf(contents, firstRoom);
  const details = detailsOf(contents, stripsShown);
  // A summary that fits page 1 keeps it to itself, unless the whole report fits there.
  const spare = firstRoom - heightOf(summary);
  const later = summary.length > 0 && spare >= 0 ? paginate(details, room) : null;
  const pages =
    later && (later.length > 1 || heightOf(later[0]!) > spare)
      ? [summary, ...later]
      : paginate([...summary, ...details], room, firstRoom);
  return { paper: data.region.paper, masthead, footer, pages: withPageNumbers(pages) };
}
