import Constants from 'expo-constants';
import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';

import { RowCard, Section } from '@/components/ui/card';
import { Icon, type IconName } from '@/components/ui/icon';
import { LogDialog } from '@/components/ui/log-dialog';
import { ActionRow } from '@/components/ui/row';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';

const TOPICS: readonly { icon: IconName; title: string; text: string }[] = [
  {
    icon: 'lock-closed',
    title: 'Privacy',
    text: 'This app collects no data. Your songs, lyrics and voice stay on this device, and nothing leaves it unless you send it. There is no account, no analytics and no network request of any kind.',
  },
  {
    icon: 'pulse',
    title: 'Vocal removal',
    text: 'It turns down what is in the centre of a stereo recording, where the lead voice usually is. With Keep centre instruments, it takes only what sounds like a voice. Results depend on the song: harmonies and echo may remain, and centre instruments get quieter. A mono recording gets only lyrics and normal playback.',
  },
  {
    icon: 'headset',
    title: 'Hearing yourself',
    text: 'Use wired earphones or an external audio device with the microphone. Wireless earphones add a delay, and the speaker can howl.',
  },
  {
    icon: 'cloud-offline',
    title: 'Backup',
    text: 'Your songs are not in the phone’s backup, and deleting the app deletes them. Use Back up all songs, and keep that file elsewhere. To restore it, pick it in Import.',
  },
];

export function About(): ReactElement {
  const [showsLog, setShowsLog] = useState(false);
  return (
    <Section title="About">
      <RowCard>
        {TOPICS.map(({ icon, title, text }) => (
          <XStack key={title} paddingHorizontal="$lg" paddingVertical="$md" gap="$md">
            <Icon name={icon} size={22} color="accent" />
            <YStack flex={1} gap="$xxs">
              <Text kind="label" role="heading" aria-level={3}>
                {title}
              </Text>
              <Text kind="control" fontWeight="400" lineHeight={20} color="$textSecondary">
                {text}
              </Text>
            </YStack>
          </XStack>
        ))}
        <ActionRow
          icon="document-text"
          label="Open-source notices"
          onPress={() => router.navigate('/notices')}
        />
        <ActionRow icon="bug" label="Error log" onPress={() => setShowsLog(true)} />
      </RowCard>
      {showsLog && <LogDialog onClose={() => setShowsLog(false)} />}
      <Text kind="caption" textAlign="center" marginTop="$sm">
        {Constants.expoConfig?.name} {Constants.expoConfig?.version}
      </Text>
    </Section>
  );
}
