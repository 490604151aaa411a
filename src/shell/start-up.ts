import { loadIcons } from '@/components/ui/icon';
import { endInterruptedAnalyses } from '@/domain/analysis/interrupted';
import { interruptionNotice } from '@/domain/analysis/notices';
import { readPreferences } from '@/domain/preferences/preferences';
import { preferencesChanged } from '@/domain/preferences/preferences-slice';
import { readProjects } from '@/domain/projects/project-queries';
import { projectsLoaded } from '@/domain/projects/projects-slice';
import { NewerLibrary, openDatabase } from '@/lib/db/database';
import { logAs } from '@/lib/log';
import { TEMP_FOLDER } from '@/lib/platform/files/app-files';
import { files } from '@/lib/platform/files/files';
import { loadFonts } from '@/lib/platform/ui/fonts';
import type { AppThunk } from '@/store/store';

/** Loads all that the first screen needs. Gives what the singer must be told of the last run, if anything. */
export function startUp(): AppThunk<Promise<string | null>> {
  return async (dispatch) => {
    // The theme and the fonts are awaited even if the library fails, since its error is shown in them.
    const look = Promise.all([
      readPreferences().then((saved) => dispatch(preferencesChanged(saved))),
      // Without them the system's font is used.
      loadFonts().catch(logAs('Loading the fonts')),
      loadIcons().catch(logAs('Loading the icons')),
    ]);
    const library = async (): Promise<string | null> => {
      await openDatabase();
      dispatch(projectsLoaded(await readProjects()));
      // What cannot be removed now is tried again at the next start.
      await files.remove(TEMP_FOLDER).catch(logAs('Emptying the temporary folder'));
      return interruptionNotice(await dispatch(endInterruptedAnalyses()));
    };
    const [, notice] = await Promise.all([look, library().finally(() => look)]);
    return notice;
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
