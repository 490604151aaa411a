import type { ReactElement, ReactNode } from 'react';
import type { ViewStyle } from 'react-native';

import { Chip } from '@/components/ui/chip';
import { IconButton } from '@/components/ui/icon-button';
import { SPACE } from '@/constants/theme';
import { cancelVoiceCurve } from '@/domain/voice-curve/voice-curve-actions';
import { selectCurveProgress } from '@/domain/voice-curve/voice-curve-slice';
import { useStayAwake } from '@/hooks/use-stay-awake';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

import { commit } from './lyrics-actions';
import { reportDismissed, undone } from './lyrics-slice';
import { TimingRow } from './timing-row';

/** `children` are shown while there is nothing to tell. */
type Props = { projectId: string; style?: ViewStyle; children?: ReactNode };

/** Tells of the curve being made, with Cancel, or of what the app last did to the times, with Undo. */
export function TimingNotice({ projectId, style, children }: Props): ReactElement {
  const dispatch = useAppDispatch();
  const progress = useAppSelector((state) => selectCurveProgress(state, projectId));
  const report = useAppSelector((state) => state.lyrics[projectId]?.report);
  useStayAwake(progress !== undefined);

  if (progress !== undefined) {
    return (
      <TimingRow message="Finding the voice, to time the lyrics" progress={progress} style={style}>
        <Chip
          label="Cancel"
          aria-label="Cancel finding the voice"
          onPress={() => dispatch(cancelVoiceCurve(projectId))}
          style={{ marginRight: SPACE.xs }}
        />
      </TimingRow>
    );
  }
  if (!report) return <>{children}</>;
  return (
    <TimingRow message={report} style={style}>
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
    </TimingRow>
  );
}
