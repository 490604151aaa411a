import { router, usePathname } from 'expo-router';
import { useEffect, useEffectEvent } from 'react';

import { showToast } from '@/components/ui/toast';
import { useStayAwake } from '@/hooks/use-stay-awake';
import { handovers } from '@/lib/platform/files/handovers';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

import { isUnderWay, needsLook, selectEntries } from './batch-slice';
import { handOver, receiveLaunch, watchInbox } from './inbox';
import { summarize } from './wording';

/** Leaves whatever was open first, since its sheet or dialog would lie over the screen. */
function openImport(): void {
  if (router.canDismiss()) router.dismissAll();
  router.push('/import');
}

/** What importing needs on every screen. It goes after the navigator, and shows nothing. */
export function ImportHost(): null {
  const dispatch = useAppDispatch();
  const isBusy = useAppSelector((state) => isUnderWay(selectEntries(state)));
  const isOnImport = usePathname() === '/import';
  useStayAwake(isBusy);
  useEffect(() => watchInbox(openImport), []);
  useEffect(() => receiveLaunch(), []);
  useEffect(() => handovers.onDrop(handOver), []);

  const tellEnd = useEffectEvent(() => {
    const entries = dispatch((_, getState) => selectEntries(getState()));
    if (isOnImport) return;
    if (entries.length < 2) {
      const outcome = entries[0]?.outcome;
      if (outcome?.kind === 'restored') showToast(outcome.summary);
      if (outcome?.kind === 'refused') showToast(outcome.message);
      return;
    }
    const { title, detail } = summarize(entries);
    showToast(
      entries.some(needsLook)
        ? `${[title, detail].filter(Boolean).join(', ')}. The list is on the Import screen.`
        : `${title}.`,
    );
  });
  useEffect(() => (isBusy ? () => tellEnd() : undefined), [isBusy]);
  return null;
}
