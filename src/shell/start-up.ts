import { loadIcons } from '@/components/ui/icon';
import { newsOfInterrupted } from '@/domain/analysis/notices';
import { projectsLoaded } from '@/domain/projects/projects-slice';
import { readProjects } from '@/domain/projects/project-queries';
import { endInterruptedAnalyses } from '@/domain/projects/sweep';
import { readAppState } from '@/domain/preferences/preferences';
import { appStateChanged } from '@/domain/preferences/preferences-slice';
import { NewerLibrary, openDatabase } from '@/lib/db/database';
import { TEMP_FOLDER } from '@/lib/platform/files/app-files';
import { files } from '@/lib/platform/files/files';
import { loadFonts } from '@/lib/platform/ui/fonts';

import type { AppThunk } from '@/store/store';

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
