import type { ReactElement } from 'react';

import { Chip } from '@/components/ui/chip';
import { Notice } from '@/components/ui/notice';
import { guardTouches } from '@/components/ui/touch-guard';
import { stemPaths, type Project } from '@/domain/projects/project';
import { changedFields } from '@/lib/changed-fields';
import type { CancelSettings } from '@/lib/dsp/settings';

type Props = { project: Project; settings: CancelSettings; onChange: (settings: CancelSettings) => void };

/** Says when what the preview plays is not what the project's stems were made with. */
export function StemsNotice({ project, settings, onChange }: Props): ReactElement | null {
  const { stemSettings, isMono } = project;
  if (isMono || stemPaths(project).length === 0) return null;
  if (!stemSettings) {
    return (
      <Notice message="This song’s tracks are from an earlier version. Create again to be sure of this sound." />
    );
  }
  if (Object.keys(changedFields(stemSettings, settings)).length === 0) return null;
  return (
    <Notice isAnnounced message="The song’s tracks were made with other settings. Create again to use these.">
      <Chip
        label="Back to the tracks’ settings"
        icon="arrow-undo"
        onPress={() => {
          guardTouches();
          onChange(stemSettings);
        }}
      />
    </Notice>
  );
}
