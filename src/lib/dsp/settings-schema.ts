import * as v from 'valibot';

import { CANCEL_RANGES } from '@/lib/dsp/settings';
import { numbersIn } from '@/lib/schema';

/** For settings that come from outside the database. */
export const CANCEL_SETTINGS_SCHEMA = v.object({
  ...numbersIn(CANCEL_RANGES),
  lowProtect: v.boolean(),
  highProtect: v.boolean(),
  keepInstruments: v.boolean(),
});
