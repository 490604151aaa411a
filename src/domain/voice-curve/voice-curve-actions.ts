import { showToast } from '@/components/ui/toast';
import { describeFailure, failureOf } from '@/domain/projects/failure';
import { selectProject } from '@/domain/projects/projects-slice';
import { withSourcePcm } from '@/domain/projects/source-pcm';
import { abortedWhen } from '@/lib/aborted-when';
import { createMutex } from '@/lib/async';
import { measureVoice, type VoiceLevels } from '@/lib/dsp/voice-levels';
import { Cancelled, createJob, partOf } from '@/lib/job';
import { logError } from '@/lib/log';
import type { VoiceCurve } from '@/lib/lyrics/voice/curve';
import { makeCurve } from '@/lib/lyrics/voice/make-curve';
import { pause } from '@/lib/platform/ui/pause';
import type { AppThunk } from '@/store/store';

import { isUnsaved, loadCurve, saveCurve } from './stored-curve';
import { makingProgressed, needEnded } from './voice-curve-slice';

type Need = { result: Promise<VoiceCurve | undefined>; stop(isDeclined: boolean): void };

const needs = new Map<string, Need>();
/** One song is listened to at a time, since each takes the whole thread. */
const inTurn = createMutex();

function tell(error: unknown): undefined {
  if (error instanceof Cancelled) return;
  logError('Making a voice curve', error);
  const failure = failureOf(error);
  showToast(
    failure.code === 'unknown' ? 'The song could not be read to find its voice.' : describeFailure(failure),
  );
}

function loadOrMake(id: string, isCancelled: () => boolean): AppThunk<Promise<VoiceCurve | undefined>> {
  return async (dispatch, getState) => {
    const project = selectProject(getState(), id);
    if (!project) return undefined;
    const stored = await loadCurve(project);
    if (stored && isUnsaved(id)) await dispatch(saveCurve(id, stored));
    if (stored) return stored;

    const signal = abortedWhen(() => isCancelled() || !selectProject(getState(), id));
    const onProgress = (progress: number): unknown =>
      signal.aborted || dispatch(makingProgressed({ id, progress }));
    const job = createJob({ pause, signal, onProgress });
    job.report(0);
    const curve = await inTurn(async () => {
      await job.checkpoint();
      return makeCurve(await withSourcePcm(project, partOf(job, 0, 0), (pcm) => measureVoice(pcm, job)), job);
      // A song that is deleted while it is read fails in ways that are nobody's fault.
    }).catch((error) => Promise.reject(signal.aborted ? new Cancelled() : error));
    await dispatch(saveCurve(id, curve));
    return signal.aborted ? undefined : curve;
  };
}

/**
 * The project's curve, which is made from its source if it has none. A second call joins the first. It never
 * rejects: it gives `undefined` once it is cancelled, or after a toast has said what failed.
 */
export function needVoiceCurve(id: string): AppThunk<Promise<VoiceCurve | undefined>> {
  return (dispatch) => {
    const joined = needs.get(id);
    if (joined) return joined.result;
    let isOver = false;
    let resolve: (curve?: VoiceCurve) => void;
    function end(curve: VoiceCurve | undefined, isDeclined = !curve): void {
      if (isOver) return;
      isOver = true;
      needs.delete(id);
      dispatch(needEnded({ id, isDeclined }));
      resolve(curve);
    }
    const result = new Promise<VoiceCurve | undefined>((settle) => (resolve = settle));
    needs.set(id, { result, stop: (isDeclined) => end(undefined, isDeclined) });
    void dispatch(loadOrMake(id, () => isOver))
      .catch(tell)
      .then(end);
    return result;
  };
}

/** The same, for a need that the singer did not voice. After a Cancel or a failure it makes none until the next launch. */
export function wantVoiceCurve(id: string): AppThunk<Promise<VoiceCurve | undefined>> {
  return async (dispatch, getState) => {
    const project = selectProject(getState(), id);
    return (
      project && (getState().voiceCurve.isDeclined[id] ? loadCurve(project) : dispatch(needVoiceCurve(id)))
    );
  };
}

export function cancelVoiceCurve(id: string): AppThunk<void> {
  return () => needs.get(id)?.stop(true);
}

/** Frees the thread for something else. Unlike after a Cancel, the next want starts again. */
export function putOffVoiceCurve(id: string): AppThunk<void> {
  return () => needs.get(id)?.stop(false);
}

/** Keeps what the voice model heard during an analysis as the project's curve. It never rejects. */
export function keepVoiceCurve(id: string, levels: VoiceLevels): AppThunk {
  return async (dispatch) => dispatch(saveCurve(id, await makeCurve(levels, createJob({ pause }))));
}
