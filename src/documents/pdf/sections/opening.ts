import type { Sheet } from '@/documents/pdf/contents';
import { columns, fixed, type Fluid, heading, stack, text } from '@/documents/pdf/layout/blocks';
import type { Section } from '@/documents/pdf/layout/flow';
import { markup } from '@/documents/pdf/layout/html';
import { formatCount } from '@/trade/count';

import { datesOf } from './parts';

const LOGO = { width: 180, height: 56, gap: 14 };

const withLogo =
  (logo: string, words: Fluid): Fluid =>
  (width) => {
    const { height, html } = words(width - LOGO.width - LOGO.gap);
    return {
      height: Math.max(height, LOGO.height),
      html: markup`<div style="display:flex;align-items:center;gap:${LOGO.gap}px">
<img alt="Logo" src="${logo}" style="flex:none;max-width:${LOGO.width}px;max-height:${LOGO.height}px">
<div>${html}</div></div>`,
    };
  };

function letterhead({ name, contact, logo }: Sheet['company']) {
  if (!name && !contact && !logo) return false;
  const words = stack(text(name, 'figure'), text(contact, 'cell', 'muted'));
  return stack(logo ? withLogo(logo, words) : words, fixed(20));
}

/** Who made the report, and the project, client and site that it is about. */
export function opening({ project, lines, company, localeTag, width }: Sheet): Section {
  const readings = lines.flatMap((line) => line.readings);
  const facts = [
    { name: 'Client', value: project.clientName, detail: project.clientContact },
    { name: 'Site', value: project.siteDetails, detail: '' },
    {
      name: 'Measured',
      value: datesOf(readings, localeTag),
      detail: formatCount(readings.length, 'reading'),
    },
  ]
    .filter(({ value, detail }) => value || detail)
    .map(({ name, value, detail }) =>
      stack(text(name, 'label', 'muted'), text(value, 'strong'), text(detail, 'body')),
    );

  const block = stack(letterhead(company), heading(project.name, 1), fixed(10), columns(facts));
  return { flows: [{ pieces: [block(width)] }] };
}
