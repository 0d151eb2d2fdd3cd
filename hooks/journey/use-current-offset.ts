import { useMemo, useState } from 'react';
import { useWindowDimensions, type LayoutChangeEvent } from 'react-native';

import { SPACE } from '@/constants/theme';
import { useTextScale } from '@/hooks/ui/use-text-scale';

/** The share of the window that a stage's earlier modules may take, above the current one. */
const LEAD_IN_SHARE = 0.22;

/** A screen that lies behind another is measured as empty. */
const keepTop = (keep: (top: number) => void) => (event: LayoutChangeEvent) => {
  const { y, height } = event.nativeEvent.layout;
  if (height > 0) keep(y);
};

/** How far the list of modules must scroll to show the current one. */
export function useCurrentOffset(moduleId: string | undefined) {
  const leadIn = (useWindowDimensions().height * LEAD_IN_SHARE) / useTextScale();
  const [stageTop, setStageTop] = useState(0);
  const [moduleTop, setModuleTop] = useState(0);
  const y = Math.max(0, stageTop - SPACE.sm) + Math.max(0, moduleTop - leadIn);
  return {
    // Two modules of a stage can share a place, and the list must go there for each.
    offset: useMemo(() => ({ y, moduleId }), [y, moduleId]),
    onStageLayout: keepTop(setStageTop),
    onModuleLayout: keepTop(setModuleTop),
  };
}

export type CurrentOffset = ReturnType<typeof useCurrentOffset>;
