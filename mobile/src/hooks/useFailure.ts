import { SECOND } from '@askyonder/core';
import { useCallback, useEffect, useState } from 'react';
import { useTranslation } from '../i18n/useTranslation';
import { wordError } from '../i18n/wordError';
import type { ApiError } from '../lib/apiError';
import { selectIsOffline } from '../offline/connection';
import { useAppStore } from '../store/hooks';
import { observe } from '../store/observe';

/** A link can be back within a second, before anyone has read that it was down. */
const READING_TIME_MS = 3 * SECOND;

/** A failure and its words. "Can't reach AskYonder" is withdrawn once that is no longer true. */
export function useFailure() {
  const { t } = useTranslation();
  const store = useAppStore();
  const [last, setLast] = useState<{ failure: ApiError; at: number; isOver?: true } | null>(null);

  useEffect(() => {
    if (last?.failure.code !== 'offline' || last.isOver) return;
    return observe(store, selectIsOffline, isOffline => {
      if (isOffline) return;
      const timer = setTimeout(
        () => setLast({ ...last, isOver: true }),
        Math.max(0, last.at + READING_TIME_MS - Date.now()),
      );
      return () => clearTimeout(timer);
    });
  }, [store, last]);

  const setFailure = useCallback(
    (failure: ApiError | null) => setLast(failure && { failure, at: Date.now() }),
    [],
  );
  return {
    failure: last?.failure ?? null,
    setFailure,
    error: last && !last.isOver ? wordError(last.failure, t) : null,
  };
}
