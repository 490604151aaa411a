import type { ReactElement } from 'react';

import { RowCard } from '@/components/ui/card';
import { Chip } from '@/components/ui/chip';
import { Icon } from '@/components/ui/icon';
import { Notice } from '@/components/ui/notice';
import { ActionRow } from '@/components/ui/row';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SAMPLE_SONG } from '@/constants/sample-song';
import { LYRICS_EXTENSIONS } from '@/lib/lyrics/files/lyrics-file';
import { ACCEPTED_EXTENSIONS, MAX_DURATION_MS, NAMED_EXTENSIONS } from '@/lib/media/limits';
import { pickers } from '@/lib/platform/files/pickers';
import { openSystemSettings } from '@/lib/platform/ui/system-settings';

import { BACKUP_EXTENSION } from './bring-in';
import { RIGHTS_REMINDER } from './rights-reminder';
import type { PhotoAccess } from './use-photo-access';
import type { ImportSource } from './use-picking';

const FILE_BROWSER: ImportSource = {
  pick: () =>
    pickers.pickDocuments({
      mimeTypes: [
        ...['audio/*', 'video/*', 'application/zip', 'application/x-zip-compressed'],
        ...['text/plain', 'text/vtt', 'application/lrc', 'application/x-subrip'],
        // iOS drops the types that it does not know, and Android knows none for CAF.
        'application/octet-stream',
      ],
      extensions: [...ACCEPTED_EXTENSIONS, ...LYRICS_EXTENSIONS, BACKUP_EXTENSION],
    }),
  trouble:
    'The file browser could not hand over that file. If it is kept in the cloud, download it and try again.',
};

const SAMPLE: ImportSource = {
  pick: async () => [await pickers.pickBundled(SAMPLE_SONG.asset, SAMPLE_SONG.fileName)],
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
  { icon: 'text-outline', text: 'An .lrc or .txt file picked with a song of its name becomes the lyrics.' },
  { icon: 'headset-outline', text: 'Removing the voice needs a stereo recording.' },
  { icon: 'cloud-offline-outline', text: 'Songs from streaming services cannot be imported.' },
  { icon: 'shield-checkmark-outline', text: RIGHTS_REMINDER },
] as const;

type Props = { disabled: boolean; photoAccess: PhotoAccess; onChoose: (source: ImportSource) => void };

/** The places to pick from, and what is good to know before picking. */
export function Sources({ disabled, photoAccess, onChoose }: Props): ReactElement {
  const photoLibrary: ImportSource = {
    pick: async () => ((await photoAccess.request()) ? pickers.pickVideos() : []),
    trouble: PHOTO_TROUBLE,
  };
  return (
    <>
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
          detail="Songs, videos, lyrics or a backup"
          disabled={disabled}
          onPress={() => onChoose(FILE_BROWSER)}
        />
        <ActionRow
          icon="images"
          label="Photo library"
          detail="Videos only. Audio comes from Files"
          disabled={disabled}
          onPress={() => onChoose(photoLibrary)}
        />
      </RowCard>
      <RowCard>
        <ActionRow
          icon="sparkles"
          label="Try a sample song"
          detail="A short one that comes with the app"
          disabled={disabled}
          onPress={() => onChoose(SAMPLE)}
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
    </>
  );
}
