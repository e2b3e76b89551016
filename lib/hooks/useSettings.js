import { useStore } from 'zustand';
import { settings } from '../services';

export function useSettings() {
  const { value, saveFailed } = useStore(settings.store);
  return { ...value, saveFailed, change: settings.change };
}
