import { tolerant } from '@askyonder/core';
import type { Dispatch, UnknownAction } from '@reduxjs/toolkit';
import type { BaseQueryApi } from '@reduxjs/toolkit/query/react';
import type * as z from 'zod';
import type { RootState } from '../store/types';
import { baseQuery } from './api';
import { apiError, type ApiError } from './apiError';
import type { HttpRequest } from './http';

/** When a reply was true. Replies can overtake one another, and the phone's clock can be set back. */
let lastTurn = 0;
const nextTurn = () => ++lastTurn;

export interface Call<Argument = unknown> {
  argument: Argument;
  dispatch: Dispatch;
  turn: number;
}

interface CachedEndpoint<Argument, Reply, Result> {
  request(argument: Argument, state: RootState): HttpRequest;
  schema: z.ZodType<Reply>;
  /** Hands the reply to the slice that owns it, and returns what is left for RTK Query: ids, or null. */
  keep(reply: Reply, call: Call<Argument>): Result;
  onNotFound?(call: Call<Argument>): void;
}

/** A `queryFn` for a call whose reply can be read offline, so that RTK Query holds no second copy. */
export const intoCache =
  <Argument, Reply, Result>(endpoint: CachedEndpoint<Argument, Reply, Result>) =>
  async (
    argument: Argument,
    query: BaseQueryApi,
  ): Promise<{ data: Result } | { error: ApiError }> => {
    const request = endpoint.request(argument, query.getState() as RootState);
    const askedIn = nextTurn();
    const { data, error } = await baseQuery(request, query);
    // A change of account aborts every call, and the next account must not get their replies.
    if (query.signal.aborted) return { error: apiError('offline') };

    // A read may be as old as its request. A write's reply is newer than any read begun before it.
    const call = {
      argument,
      dispatch: query.dispatch,
      turn: request.method ? nextTurn() : askedIn,
    };
    if (error?.code === 'not_found') endpoint.onNotFound?.(call);
    if (error) return { error };
    const reply = tolerant(endpoint.schema).safeParse(data);
    if (reply.success) return { data: endpoint.keep(reply.data, call) };
    const isOfUnknownKind = reply.error.issues.every(({ code }) => code === 'invalid_value');
    return { error: apiError(isOfUnknownKind ? 'needs_update' : 'unexpected') };
  };

/** The `keep` of a reply that one action stores whole. */
export const keepWith =
  <Reply>(received: (reply: Reply) => UnknownAction) =>
  (reply: Reply, { dispatch }: Call) => {
    dispatch(received(reply));
    return null;
  };
