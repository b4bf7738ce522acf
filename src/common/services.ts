import { createContext } from 'react';

import type { Services } from '@/services/services';
import { useProvided } from '@/ui/use-provided';

export const ServicesProvider = createContext<Services | null>(null);

export const useServices = () => useProvided(ServicesProvider);
