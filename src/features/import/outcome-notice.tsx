import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { Chip } from '@/components/ui/chip';
import { Notice } from '@/components/ui/notice';
import { openingHref } from '@/domain/projects/project-routes';
import { useAppDispatch } from '@/store/hooks';

import { clearBatch, importAnyway } from './batch';
import type { Entry } from './batch-slice';
import { useProjectOf } from './use-project-of';
import { anywayLabel, describeDoubt } from './wording';

/** What became of a single file that led to no Preview. */
export function OutcomeNotice({ entry }: { entry: Entry }): ReactElement | null {
  const dispatch = useAppDispatch();
  const twin = useProjectOf(entry);
  const { id, name, outcome } = entry;
  switch (outcome?.kind) {
    case 'refused':
      return <Notice tone="danger" title={`“${name}” was not imported`} message={outcome.message} />;
    case 'restored':
      return (
        <Notice isAnnounced tone="accent" icon="checkmark-circle" title={name} message={outcome.summary} />
      );
    case 'doubt':
      return (
        <Notice
          isAnnounced
          tone="accent"
          icon="help-circle"
          title={outcome.doubt.code === 'duplicate' ? 'Already in your library' : `Import “${name}”?`}
          message={describeDoubt(outcome.doubt, twin)}
        >
          {twin && <Chip label="Open that song" onPress={() => router.replace(openingHref(twin))} />}
          <Chip label={anywayLabel(outcome.doubt)} onPress={() => dispatch(importAnyway(id))} />
          <Chip label="Cancel" onPress={() => dispatch(clearBatch())} />
        </Notice>
      );
    default:
      return null;
  }
}
