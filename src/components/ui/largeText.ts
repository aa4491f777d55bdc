import { createContext } from 'react';
import { useWindowDimensions } from 'react-native';

/** Beyond this, words need a line to themselves. */
const LARGE = 1.4;

export const useLargeText = (): boolean => useWindowDimensions().fontScale > LARGE;

/** True inside a header or footer, whose text grows less, since its height is taken from the content. */
export const Pinned = createContext(false);

/** The most that pinned text grows, as in the system's own bars. */
export const PINNED_SCALE = LARGE;
