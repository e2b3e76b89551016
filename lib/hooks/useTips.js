import { useMutation, useQuery } from '@tanstack/react-query';
import { noop, TimeoutError } from 'es-toolkit';
import { useEffect } from 'react';
import { AppState } from 'react-native';
import { useStore } from 'zustand';
import { billing } from '../services';
import { useOnline } from './useConnection';

/** `absence` says why there are no tips: 'offline', 'silent' or 'noStore'. */
export function useTips() {
  const online = useOnline();
  const levels = useQuery({ queryKey: ['tips', online], queryFn: billing.loadTips });
  const purchase = useMutation({ mutationFn: (level) => billing.buy(level) });
  const outcome = useStore(billing.latest, (state) => state.outcome);

  // A pending tip is settled outside the app. Any other outcome has been read once the screen closes.
  useEffect(() => {
    const listener = AppState.addEventListener(
      'change',
      (state) => state === 'active' && billing.resume().catch(noop),
    );
    return () => {
      listener.remove();
      if (billing.latest.getState().outcome !== 'pending')
        billing.latest.setState({ outcome: undefined });
    };
  }, []);

  const tips = levels.data ?? [];
  const loading = levels.isFetching && !tips.length;
  const cause = levels.error instanceof TimeoutError ? 'silent' : 'noStore';
  return {
    tips,
    loading,
    absence: !loading && !tips.length && (online ? cause : 'offline'),
    reload: () => levels.refetch(),
    buy: purchase.mutate,
    buying: purchase.isPending,
    outcome,
  };
}
