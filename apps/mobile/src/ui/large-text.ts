import { createContext } from 'react';
import { useFontScale } from '@/platform/font-scale';

/** From this scale, a club's name no longer fits between two other things on a small phone. */
const LARGE = 1.4;

/** True when what stands side by side should be stacked instead. */
export const useLargeText = (): boolean => useFontScale() >= LARGE;

/** The most that text inside may be enlarged. Only for what never scrolls away, and would leave no room for the rest. */
export const TextLimit = createContext(Infinity);

/** For a screen's sign and footer. */
export const BAR_TEXT_LIMIT = 1.5;

/** For a band that is pinned between those bars. */
export const BAND_TEXT_LIMIT = 1.3;
