import { useMutation, useQuery } from '@tanstack/react-query';
import { billing } from './services';

export function useTips() {
  const levels = useQuery({ queryKey: ['tips'], queryFn: billing.loadTips });
  const purchase = useMutation({ mutationFn: (level) => billing.buy(level) });
  return {
    tips: levels.data ?? [],
    loading: levels.isFetching && !levels.data?.length,
    reload: () => levels.refetch(),
    buy: purchase.mutate,
    buying: purchase.isPending,
    outcome: purchase.data,
  };
}
