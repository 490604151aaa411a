import { runQueue } from '@/domain/analysis/queue';
import { readOlderTags } from '@/domain/import/older-tags';
import { sweepLibrary } from '@/domain/projects/sweep';
import { resumePendingPick } from '@/features/import/inbox';
import type { AppThunk } from '@/store/store';

/** The housekeeping that waits until the first screen is up. */
export function tidyUp(): AppThunk<void> {
  return (dispatch) => {
    void dispatch(sweepLibrary());
    void dispatch(runQueue());
    void resumePendingPick();
    void dispatch(readOlderTags());
  };
}
