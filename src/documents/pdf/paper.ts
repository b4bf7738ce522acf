import type { MessageDescriptor } from '@lingui/core';
import { msg } from '@lingui/core/macro';

import type { Paper } from '@/services/printer';

const LETTER = { name: msg({ message: 'Letter', context: 'paper size' }), width: 612, height: 792 };
const A4 = { name: msg({ message: 'A4', context: 'paper size' }), width: 595, height: 842 };

const LETTER_REGIONS = /^(BZ|CA|CL|CO|CR|GT|MX|NI|PA|PH|PR|SV|US|VE)$/;

export const paperFor = (region: string | null): Paper & { name: MessageDescriptor } =>
  LETTER_REGIONS.test(region ?? '') ? LETTER : A4;
