import { loadIcons } from '@/components/ui/icon';
import { newsOfInterrupted } from '@/features/analysis/news';
import { projectsLoaded } from '@/features/library/library-slice';
import { readProjects } from '@/features/library/project-queries';
import { endInterruptedAnalyses } from '@/features/library/tidy-library';
import { readAppState } from '@/features/settings/app-state';
import { appStateChanged } from '@/features/settings/app-state-slice';
import { NewerLibrary, openDatabase } from '@/lib/db/database';
import { TEMP_FOLDER } from '@/lib/platform/app-files';
import { files } from '@/lib/platform/files';
import { loadFonts } from '@/lib/platform/fonts';

import type { AppThunk } from './store';

/** Loads all that the first screen needs. Gives what the singer must be told of the last run, if anything. */
export function startUp(): AppThunk<Promise<string | null>> {
  return async (dispatch) => {
    // The theme and the fonts are awaited even if the library fails, since its error is shown in them.
    const look = Promise.all([
      readAppState().then((saved) => dispatch(appStateChanged(saved))),
      // Without them the system's font is used.
      Promise.allSettled([loadFonts(), loadIcons()]),
    ]);
    const library = async (): Promise<string | null> => {
      await openDatabase();
      dispatch(projectsLoaded(await readProjects()));
      // What cannot be removed now is tried again at the next start.
      await files.remove(TEMP_FOLDER).catch(() => {});
      return newsOfInterrupted(await dispatch(endInterruptedAnalyses()));
    };
    const [, news] = await Promise.all([look, library().finally(() => look)]);
    return news;
  };
}

export function describeStartFailure(error: unknown): string {
  if (error instanceof NewerLibrary) return error.message;
  // A browser lets one tab at a time hold the database file.
  if (/NoModificationAllowedError|Access Handle/.test(String(error))) {
    return 'The app is already open in another tab. Close that tab, then try again.';
  }
  return 'Nothing has been deleted. Free some storage if the device is full, then try again.';
}
