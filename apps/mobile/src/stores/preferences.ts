import { z } from 'zod';
import { LANGUAGES } from '@/i18n';
import { createDeviceStore } from './deviceStore';

export const usePreferences = createDeviceStore({
  name: 'preferences',
  schema: z.object({
    language: z.enum(['auto', ...LANGUAGES]).catch('auto'),
    appearance: z.enum(['auto', 'light', 'dark']).catch('auto'),
    isOnboarded: z.boolean().catch(false),
  }),
});
