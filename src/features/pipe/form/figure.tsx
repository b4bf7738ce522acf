import type { FieldPathByValue, UseFormReturn } from 'react-hook-form';

import { GradeField } from '@/common/fields/grade-field';
import { LengthField } from '@/common/fields/length-field';
import { SizeField } from '@/common/fields/size-field';
import type { LengthUnit } from '@/records/fields/length';
import type { Design } from '@/trade/pipe/design';
import type { Ground } from '@/trade/pipe/ground';
import { useTextControl } from '@/ui/controls/use-text-control';

import type { Edited, PipeText } from './pipe-form';

export interface Editing {
  form: UseFormReturn<PipeText, unknown, Edited>;
  unit: LengthUnit;
  ground: Ground | null;
  /** What the form gives as it stands. */
  design?: Design;
}

export const EDITED = { shouldDirty: true };

interface FigureProps extends Editing {
  kind: 'length' | 'elevation' | 'size' | 'grade';
  name: FieldPathByValue<PipeText, string>;
  label: string;
  hint?: string;
  placeholder?: string;
}

export function Figure({ form, unit, kind, name, label, hint, placeholder }: FigureProps) {
  const field = { ...useTextControl(form.control, name), label, hint, placeholder };
  if (kind === 'grade') return <GradeField {...field} />;
  if (kind === 'size') return <SizeField {...field} unit={unit} />;
  return <LengthField {...field} unit={unit} signed={kind === 'elevation'} />;
}
