import { msg } from '@lingui/core/macro';

import { gatherWork } from '@/documents/work/kinds';
import type { Findings, Order, Press, Work } from '@/documents/work/work';
import { mapInSteps, type Progress, stageOf } from '@/lib/progress';
import { joinDetails } from '@/records/fields/text';
import type { Company } from '@/records/local/company';
import { isSample } from '@/records/types/project';
import type { Images } from '@/services/images';
import { MOST_PRINTED_BYTES, type Paper } from '@/services/printer';
import { SAMPLE_MARK } from '@/words/records';

import { beside, columns, fixed, type Fluid, heading, rule, stack, text } from './layout/blocks';
import { prose, type ReportSection } from './layout/flow';
import { markup } from './layout/html';
import { contentBox, documentsOf } from './layout/pages';
import { datesOf, signatureLines, titled } from './parts';
import { thumbnailsOf } from './photos';

export interface ReportChoices {
  withPhotos: boolean;
  withProjectNotes: boolean;
  withSignature: boolean;
}

interface Stationery extends ReportChoices {
  company: Company;
  paper: Paper;
  /** Today's, in words. */
  date: string;
  images: Pick<Images, 'thumbnail'>;
}

const LOGO = { width: 180, height: 48, gap: 14 };

const withLogo =
  (logo: string, name: string, details: Fluid): Fluid =>
  (width) => {
    const { height, html } = details(width - LOGO.width - LOGO.gap);
    return {
      height: Math.max(height, LOGO.height),
      html: markup`<div style="display:flex;align-items:center;gap:${LOGO.gap}px">
<img alt="${name}" src="${logo}" style="flex:none;max-width:${LOGO.width}px;max-height:${LOGO.height}px">
<div>${html}</div></div>`,
    };
  };

/** Any more run on in the last, so that the letterhead cannot fill the page. */
const MOST_CONTACT_LINES = 6;

function letterhead({ words }: Order, { name, contact, logo }: Company) {
  if (!name && !contact && !logo) return false;
  const lines = contact.split(/\s*\n\s*/);
  lines.push(joinDetails(...lines.splice(MOST_CONTACT_LINES - 1)));
  const details = stack(text(name, 'figure'), ...lines.map((line) => text(line, 'cell', 'muted')));
  return stack(logo ? withLogo(logo, words.t(msg`Logo`), details) : details, fixed(10));
}

/** The project, client and site that the report is about. */
function opening({ project, words }: Order, work: Work[]) {
  const measured = work.flatMap((one) => one.measured ?? []);
  const facts = [
    { name: msg`Client`, value: project.clientName, detail: project.clientContact },
    { name: msg`Site`, value: project.siteDetails, detail: '' },
    {
      name: msg({ message: 'Measured', context: 'on which dates' }),
      value: datesOf(words, measured),
      detail: joinDetails(...work.map(({ extent }) => extent)),
    },
  ]
    .filter(({ value, detail }) => value || detail)
    .map(({ name, value, detail }) =>
      stack(text(words.t(name), 'label', 'muted'), text(value, 'strong'), text(detail, 'cell')),
    );
  const mark = isSample(project) && text(words.t(SAMPLE_MARK), 'strong', 'caution');
  return stack(heading(project.name, 1), mark, fixed(6), columns(facts));
}

const SUBJECT_WIDTH = 160;

const findingsRow = ({ subject, statements }: Findings) =>
  stack(
    rule('line'),
    fixed(2),
    beside(
      SUBJECT_WIDTH,
      text(subject, 'strongCell'),
      stack(
        ...statements.map((one) => text(one.text, one.color ? 'strongCell' : 'cell', one.color)),
      ),
    ),
    fixed(2),
  );

async function findings(press: Press, work: Work[], progress: Progress) {
  const found = await mapInSteps(
    work,
    stageOf(progress, 0, 0.7),
    (one, own) => one.findings?.(own) ?? [],
  );
  const pieces = await mapInSteps(found.flat(), stageOf(progress, 0.7, 1), (one) =>
    findingsRow(one)(press.width),
  );
  return titled(press, press.words.t(msg`Findings`), { pieces });
}

/** Generous: what the words and charts take, which the pictures must leave free. */
const TEXT_BYTES = { always: 200_000, eachMeasured: 2000, eachPhoto: 1000 };

function thumbnails({ images, company }: Stationery, work: Work[], progress: Progress) {
  const photos = work.flatMap((one) => one.photos ?? []);
  const taken = work.reduce(
    (sum, { measured = [] }) => sum + measured.length * TEXT_BYTES.eachMeasured,
    TEXT_BYTES.always + photos.length * TEXT_BYTES.eachPhoto + (company.logo?.length ?? 0),
  );
  return thumbnailsOf(images, photos, MOST_PRINTED_BYTES - taken, progress);
}

/** The report, cut into pages: one HTML document, or several if a phone could not print it whole. */
export async function reportOf(order: Order, stationery: Stationery, progress: Progress) {
  const { project, words } = order;
  const { company, paper, date, withPhotos, withProjectNotes, withSignature } = stationery;
  const { width, height } = contentBox(paper);
  const work = await gatherWork(order, stageOf(progress, 0, 0.15));
  const press: Press = {
    words,
    width,
    height,
    withProjectNotes,
    thumbnails: withPhotos
      ? await thumbnails(stationery, work, stageOf(progress, 0.15, 0.5))
      : null,
  };

  const whole = (block: Fluid): ReportSection => ({ flows: [{ pieces: [block(width)] }] });
  const method = new Set(work.flatMap((one) => one.methodNotes?.() ?? []));
  const sections = [
    whole(stack(letterhead(order, company), opening(order, work))),
    await findings(press, work, stageOf(progress, 0.5, 0.55)),
    await mapInSteps(work, stageOf(progress, 0.55, 0.95), (one, own) => one.sections(press, own)),
    titled(press, words.t(msg`Method`), prose([...method].join('\n\n'), width)),
    withSignature ? whole(signatureLines(words)) : [],
  ].flat(2);

  const margins = {
    title: project.name,
    subtitle: joinDetails(
      words.t(isSample(project) ? msg`Sample report` : msg`Grade report`),
      date,
    ),
    author: company.name,
  };
  return documentsOf(words, sections, paper, margins, stageOf(progress, 0.95, 1));
}
