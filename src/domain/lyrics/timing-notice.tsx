import type { ReactElement } from 'react';
import type { ViewStyle } from 'react-native';

import { Chip } from '@/components/ui/chip';
import { IconButton } from '@/components/ui/icon-button';
import { ProgressBar } from '@/components/ui/progress-bar';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { TONES } from '@/components/ui/tones';
import { useArrival } from '@/components/ui/touch-guard';
import { cancelVoiceCurve } from '@/domain/voice-curve/voice-curve-actions';
import { selectCurveProgress } from '@/domain/voice-curve/voice-curve-slice';
import { useLiveRegion } from '@/hooks/use-live-region';
import { useStayAwake } from '@/hooks/use-stay-awake';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

import { commit } from './lyrics-actions';
import { reportDismissed, undone } from './lyrics-slice';

const FINDING = 'Finding the voice';

type Props = { projectId: string; style?: ViewStyle };

/** One row, or nothing: the curve being made, with Cancel, or what the app last did to the times, with Undo. */
export function TimingNotice({ projectId, style }: Props): ReactElement | null {
  const dispatch = useAppDispatch();
  const progress = useAppSelector((state) => selectCurveProgress(state, projectId));
  const report = useAppSelector((state) => state.lyrics[projectId]?.report);
  const isFinding = progress !== undefined;
  const message = isFinding ? `${FINDING}, to time the lyrics` : report;
  const live = useLiveRegion(message);
  useArrival(message ?? false);
  useStayAwake(isFinding);
  if (!message) return null;

  return (
    <XStack
      paddingLeft="$md"
      paddingRight={isFinding ? '$sm' : 0}
      alignItems="center"
      borderRadius="$row"
      backgroundColor={`$${TONES.neutral.fill}`}
      style={style}
    >
      <YStack flex={1} gap="$xs" paddingVertical="$sm" paddingRight="$md">
        <Text kind="control" fontWeight="400" {...live}>
          {message}
        </Text>
        {isFinding && <ProgressBar label={FINDING} fraction={progress} />}
      </YStack>
      {isFinding ? (
        <Chip
          label="Cancel"
          aria-label="Cancel finding the voice"
          onPress={() => dispatch(cancelVoiceCurve(projectId))}
        />
      ) : (
        <>
          <Chip
            label="Undo"
            aria-label="Undo the new timing"
            onPress={() => dispatch(commit(undone({ projectId })))}
          />
          <IconButton
            icon="close"
            label="Keep the new timing"
            look="bare"
            onPress={() => dispatch(reportDismissed({ projectId }))}
          />
        </>
      )}
    </XStack>
  );
}
