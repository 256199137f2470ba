import { useDeferredValue } from 'react';

/**
 * False until a component's first frame is out. React runs the effects of a tap before that frame,
 * so slow ones wait for this.
 */
export const useHasAppeared = () => useDeferredValue(true, false);
