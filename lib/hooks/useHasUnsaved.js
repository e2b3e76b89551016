import { useStore } from 'zustand';
import { cache } from '../services';

export const useHasUnsaved = () => useStore(cache.status, ({ hasUnsaved }) => hasUnsaved);
