import { z } from 'zod';
import { createSavedValue } from './savedValue';

const schema = z.object({
  theme: z.enum(['system', 'light', 'dark']).catch('system'),
  lastTipAt: z.iso.datetime().optional().catch(undefined),
});

export function createSettings(device) {
  const initial = { theme: 'system' };
  const { update, ...saved } = createSavedValue({ ...device, key: 'settings', schema, initial });
  return { ...saved, change: (changes) => update((settings) => ({ ...settings, ...changes })) };
}
