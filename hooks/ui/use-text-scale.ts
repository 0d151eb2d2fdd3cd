import { useWindowDimensions } from 'react-native';

import { TEXT_SCALE } from '@/constants/theme';

/** The window's width, in points of ordinary text, under which a row has room only for its words. */
const CRAMPED_WIDTH = 240;

/** How many times its usual size the system's setting makes body text. */
export const useTextScale = (): number =>
  Math.min(useWindowDimensions().fontScale, TEXT_SCALE.most);

export const useIsCramped = (): boolean =>
  useWindowDimensions().width / useTextScale() < CRAMPED_WIDTH;
