import { randomUUID } from 'expo-crypto';

import { projectFolder, type Project } from '@/domain/projects/project';
import { discardFiles, selectProject, updateProject } from '@/domain/projects/projects-slice';
import { librarySwept } from '@/domain/projects/sweep';
import { withFile } from '@/lib/bytes';
import { logAs, logError } from '@/lib/log';
import { decodeCurve, encodeCurve, type VoiceCurve } from '@/lib/lyrics/voice/curve';
import { files } from '@/lib/platform/files/files';
import type { AppThunk } from '@/store/store';

/** The curves that a full disk refused. They serve until the app is closed. */
const unsaved = new Map<string, VoiceCurve>();

export const isUnsaved = (id: string): boolean => unsaved.has(id);

/** `undefined` if the project has none that this release can read. */
export async function loadCurve({
  id,
  voiceCurveUri,
}: Pick<Project, 'id' | 'voiceCurveUri'>): Promise<VoiceCurve | undefined> {
  if (unsaved.has(id) || !voiceCurveUri) return unsaved.get(id);
  return withFile(files.open(voiceCurveUri), async (file) =>
    decodeCurve(await file.read(0, file.size)),
  ).catch(logAs('Reading a voice curve'));
}

/** Makes `curve` the project's. It never rejects: a curve can always be made again. */
export function saveCurve(id: string, curve: VoiceCurve): AppThunk {
  return async (dispatch, getState) => {
    const current = (): Project | undefined => selectProject(getState(), id);
    const path = `${projectFolder(id)}/${randomUUID()}.curve`;
    await librarySwept();
    try {
      await files.write(path, (append) => append(encodeCurve(curve)));
      const earlier = current()?.voiceCurveUri;
      await dispatch(updateProject(id, { voiceCurveUri: path }));
      unsaved.delete(id);
      if (earlier) await discardFiles(earlier);
    } catch (error) {
      logError('Saving a voice curve', error);
      if (current()) unsaved.set(id, curve);
      await discardFiles(path);
    }
    // Writing may have made a deleted project's folder anew.
    if (!current()) await discardFiles(projectFolder(id));
  };
}
