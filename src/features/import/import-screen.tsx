import { router } from 'expo-router';
import { useEffect, useEffectEvent, useLayoutEffect, type ReactElement } from 'react';

import { Notice } from '@/components/ui/notice';
import { Screen } from '@/components/ui/screen';
import { showToast } from '@/components/ui/toast';
import { useArrival } from '@/components/ui/touch-guard';
import { CreateAll } from '@/domain/analysis/create-all';
import { projectHref } from '@/domain/projects/project-routes';
import { useSaveGate } from '@/domain/purchase/use-save-gate';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

import { clearBatch, enterBatch, leaveBatch } from './batch';
import { BatchList } from './batch-list';
import { isUnderWay, selectEntries } from './batch-slice';
import { ImportProgress } from './import-progress';
import { OutcomeNotice } from './outcome-notice';
import { RightsReminder } from './rights-reminder';
import { Sources } from './sources';
import { useHandedOver } from './use-handed-over';
import { usePhotoAccess } from './use-photo-access';
import { usePicking } from './use-picking';

export function ImportScreen(): ReactElement {
  const dispatch = useAppDispatch();
  const rightsAck = useAppSelector((state) => state.preferences.rightsAck);
  const entries = useAppSelector(selectEntries);
  const picking = usePicking();
  const photoAccess = usePhotoAccess();
  const gate = useSaveGate();
  const waitingNotice = useHandedOver(gate.through);

  const isList = entries.length > 1;
  const isBusy = isUnderWay(entries);
  const single = isList ? undefined : entries.at(0);
  const imported = single?.outcome?.kind === 'imported' ? single.outcome : undefined;
  const showsProgress = !isList && (picking.isPicking || isBusy || !!imported);

  // Each of these changes puts another control under the finger.
  useArrival(`${isList} ${isList ? isBusy : showsProgress}`);
  useLayoutEffect(() => {
    dispatch(enterBatch());
    return () => dispatch(leaveBatch());
  }, [dispatch]);

  const goToPreview = useEffectEvent(() => {
    if (!imported) return;
    router.replace(projectHref('preview', imported.projectId));
    if (imported.remark) showToast(imported.remark);
  });
  useEffect(() => goToPreview(), [imported?.projectId]);

  function cancel(): void {
    picking.cancel();
    dispatch(clearBatch());
  }

  const importedIds = entries.flatMap(({ outcome }) =>
    isList && !isBusy && outcome?.kind === 'imported' ? outcome.projectId : [],
  );

  return (
    <>
      <Screen title="Import" scroll={!isList} footer={<CreateAll ids={importedIds} />}>
        {isList && <BatchList entries={entries} header={waitingNotice} />}
        {showsProgress && <ImportProgress fileName={single?.name} onCancel={cancel} />}
        {!isList && !showsProgress && (
          <>
            {!rightsAck && <RightsReminder />}
            {waitingNotice}
            {picking.trouble && !single && (
              <Notice tone="danger" title="Nothing was imported" message={picking.trouble} />
            )}
            {single && <OutcomeNotice entry={single} />}
            <Sources
              disabled={!rightsAck}
              photoAccess={photoAccess}
              onChoose={(source) => gate.through(() => picking.start(source))}
            />
          </>
        )}
      </Screen>
      {gate.sheet}
    </>
  );
}
