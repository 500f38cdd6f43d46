import * as v from 'valibot';
import { createStored } from './createStored';

/** Android's switch for exact alarms cannot be read, so they are taken as allowed once the user has been to it. */
export const useExactAlarms = createStored('exactAlarms', v.object({ allowed: v.fallback(v.boolean(), false) }));
