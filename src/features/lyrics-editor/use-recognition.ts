import { useEffect, useState } from 'react';

import type { Project } from '@/domain/projects/project';
import { deviceRecognizer } from '@/domain/recognition/device-recognizer';
import { localRecognizer } from '@/domain/recognition/local-recognizer';
import type { LyricRecognizer } from '@/domain/recognition/recognizer';
import { logAs } from '@/lib/log';

/** `recognizer` is `null` where there is none for this song. */
type Found = { recognizer: LyricRecognizer | null; isDemo: boolean };

export type RecognitionEnd = 'changed' | 'denied' | 'type' | 'unchanged';

/** The goal is a first draft of the words, or times for the singer's own. */
export type Recognition = Found & { goal: 'draft' | 'times'; onEnd: (end: RecognitionEnd) => void };

type Offers = {
  /** There while its dialog is open. */
  recognition?: Recognition;
  /** Each opens the dialog, and is absent where it is not offered. */
  askForDraft?: () => Promise<void>;
  askForTimes?: () => Promise<void>;
};

async function findRecognizer(isSample: boolean): Promise<Found> {
  const device = deviceRecognizer();
  const recognizer = device ?? (await localRecognizer(isSample).catch(logAs('Finding a recognizer'))) ?? null;
  return { recognizer, isDemo: !device };
}

export function useRecognition({ isSample }: Project, onEnd: (end: RecognitionEnd) => void): Offers {
  const [found, setFound] = useState<Found>();
  const [goal, setGoal] = useState<Recognition['goal']>();
  const [isDenied, setIsDenied] = useState(false);
  useEffect(() => void findRecognizer(isSample).then(setFound), [isSample]);

  async function askFor(asked: Recognition['goal']): Promise<void> {
    setFound(await findRecognizer(isSample));
    setGoal(asked);
  }

  function end(how: RecognitionEnd): void {
    setGoal(undefined);
    if (how === 'denied') setIsDenied(true);
    onEnd(how);
  }

  if (isDenied) return {};
  return {
    recognition: found && goal && { ...found, goal, onEnd: end },
    askForDraft: () => askFor('draft'),
    askForTimes: found?.recognizer ? () => askFor('times') : undefined,
  };
}
