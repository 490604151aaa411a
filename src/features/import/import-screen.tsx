import { useEffect, useEffectEvent, type ReactElement } from 'react';

import { RowCard } from '@/components/ui/card';
import { Chip } from '@/components/ui/chip';
import { Dialog } from '@/components/ui/dialog';
import { Icon } from '@/components/ui/icon';
import { Notice } from '@/components/ui/notice';
import { ActionRow } from '@/components/ui/row';
import { Screen } from '@/components/ui/screen';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SAMPLE_SONG } from '@/constants/sample-song';
import { useSaveGate } from '@/domain/purchase/use-save-gate';
import { ACCEPTED_EXTENSIONS, MAX_DURATION_MS, NAMED_EXTENSIONS } from '@/lib/media/limits';
import { pickers } from '@/lib/platform/files/pickers';
import { openSystemSettings } from '@/lib/platform/ui/system-settings';
import { useAppSelector } from '@/store/hooks';

import { ImportProgress } from './import-progress';
import { takePendingPick } from './pending-pick';
import { RIGHTS_REMINDER, RightsReminder } from './rights-reminder';
import { useImport, type ImportSource } from './use-import';
import { usePhotoAccess } from './use-photo-access';

const FILE_BROWSER: ImportSource = {
  pick: () =>
    pickers.pickDocument({
      // iOS drops the types that it does not know, and Android knows none for CAF.
      mimeTypes: ['audio/*', 'video/*', 'application/octet-stream'],
      extensions: ACCEPTED_EXTENSIONS,
    }),
  trouble:
    'The file browser could not hand over that file. If it is kept in the cloud, download it and try again.',
};

const SAMPLE: ImportSource = {
  pick: () => pickers.pickBundled(SAMPLE_SONG.asset, SAMPLE_SONG.fileName),
  trouble: 'The sample song could not be opened. Restart the app and try again.',
  isSample: true,
};

const PHOTO_TROUBLE =
  'The photo library could not hand over that video. One that is kept in the cloud needs a connection, and room on this device.';

const GOOD_TO_KNOW = [
  {
    icon: 'document-outline',
    text: `${NAMED_EXTENSIONS.map((ext) => `.${ext}`).join(', ')}. Up to ${MAX_DURATION_MS / 60_000} minutes long.`,
  },
  { icon: 'headset-outline', text: 'Removing the voice needs a stereo recording.' },
  { icon: 'cloud-offline-outline', text: 'Songs from streaming services cannot be imported.' },
  { icon: 'shield-checkmark-outline', text: RIGHTS_REMINDER },
] as const;

export function ImportScreen(): ReactElement {
  const rightsAck = useAppSelector((state) => state.preferences.rightsAck);
  const { work, failure, duplicate, start, cancel } = useImport();
  const photoAccess = usePhotoAccess();
  const gate = useSaveGate();
  const from = (source: ImportSource): void => gate.through(() => start(source));

  const photoLibrary: ImportSource = {
    pick: async () => ((await photoAccess.request()) ? pickers.pickVideo() : null),
    trouble: PHOTO_TROUBLE,
  };

  const resume = useEffectEvent(() => {
    const picked = takePendingPick();
    if (picked) start({ pick: async () => picked, trouble: PHOTO_TROUBLE });
  });
  useEffect(() => resume(), []);

  if (work) {
    return (
      <Screen title="Import">
        <ImportProgress work={work} onCancel={cancel} />
      </Screen>
    );
  }

  return (
    <Screen title="Import">
      {!rightsAck && <RightsReminder />}
      {failure && (
        <Notice
          tone="danger"
          title={failure.fileName ? `“${failure.fileName}” was not imported` : 'Nothing was imported'}
          message={failure.message}
        />
      )}
      {photoAccess.denied && (
        <Notice
          icon="images"
          title="Photo access is off"
          message="To pick a video from your photo library, allow access in the system’s settings. The file browser works without it."
        >
          {openSystemSettings && (
            <Chip label="Open settings" icon="settings-outline" onPress={() => openSystemSettings?.()} />
          )}
        </Notice>
      )}
      <RowCard>
        <ActionRow
          icon="folder-open"
          label="Browse files"
          detail="A song or a video"
          disabled={!rightsAck}
          onPress={() => from(FILE_BROWSER)}
        />
        <ActionRow
          icon="images"
          label="Photo library"
          detail="Videos only. Audio comes from Files"
          disabled={!rightsAck}
          onPress={() => from(photoLibrary)}
        />
      </RowCard>
      <RowCard>
        <ActionRow
          icon="sparkles"
          label="Try a sample song"
          detail="A short one that comes with the app"
          disabled={!rightsAck}
          onPress={() => from(SAMPLE)}
        />
      </RowCard>
      <YStack gap="$md" paddingHorizontal="$lg">
        {GOOD_TO_KNOW.map(({ icon, text }) => (
          <XStack key={icon} gap="$md">
            <Icon name={icon} size={17} color="textSecondary" />
            <Text kind="caption" flex={1}>
              {text}
            </Text>
          </XStack>
        ))}
      </YStack>
      {gate.sheet}
      {duplicate && (
        <Dialog
          title="Already in your library"
          message={`You imported this file before, as “${duplicate.project.title}”.`}
          actions={[
            { label: 'Import again', look: 'plain', onPress: () => duplicate.answer(true) },
            { label: 'Open that song', onPress: () => duplicate.answer(false) },
          ]}
          onCancel={cancel}
        />
      )}
    </Screen>
  );
}
