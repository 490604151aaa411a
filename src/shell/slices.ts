import { analysisSlice } from '@/domain/analysis/analysis-slice';
import { queueSlice } from '@/domain/analysis/queue-slice';
import { lyricsSlice } from '@/domain/lyrics/lyrics-slice';
import { mixSlice } from '@/domain/mix/mix-slice';
import { preferencesSlice } from '@/domain/preferences/preferences-slice';
import { projectsSlice } from '@/domain/projects/projects-slice';
import { purchaseSlice } from '@/domain/purchase/purchase-slice';
import { voiceCurveSlice } from '@/domain/voice-curve/voice-curve-slice';
import { batchSlice } from '@/features/import/batch-slice';

export const SLICES = [
  analysisSlice,
  batchSlice,
  lyricsSlice,
  mixSlice,
  preferencesSlice,
  projectsSlice,
  purchaseSlice,
  queueSlice,
  voiceCurveSlice,
];
