import { useLocalValue } from '@/common/data/use-local-value';
import { limitsSchema, NO_LIMITS } from '@/records/fields/target';
import { localValue } from '@/records/local/local-value';

const surveyLimits = localValue('surveyLimits', limitsSchema, NO_LIMITS);

export const useLimits = () => useLocalValue(surveyLimits);
