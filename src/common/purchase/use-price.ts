import { useQuery } from '@tanstack/react-query';

import { useServices } from '@/common/services';

export function usePrice() {
  const { billing } = useServices();
  return useQuery({ queryKey: ['price'], queryFn: () => billing.price(), staleTime: 0 }).data;
}
