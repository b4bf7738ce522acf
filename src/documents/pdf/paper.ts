import type { Paper } from '@/services/printer';

const LETTER = { name: 'Letter', width: 612, height: 792 };
const A4 = { name: 'A4', width: 595, height: 842 };

const LETTER_REGIONS = 'BZ CA CL CO CR GT MX NI PA PH PR SV US VE'.split(' ');

export const paperFor = (region: string | null): Paper & { name: string } =>
  LETTER_REGIONS.includes(region ?? '') ? LETTER : A4;
