import { FORMAT_1 } from './format-1';
import { FORMAT_2 } from './format-2';

/**
 * Migration N takes a database from `user_version` N − 1 to N. A released one is never changed:
 * add the next. Columns are named as the fields that they hold, and flags are 0 or 1.
 */
export const MIGRATIONS: readonly string[] = [FORMAT_1, FORMAT_2];
