import {
  answerChangesSchema,
  answerSchema,
  listOf,
  newAnswerSchema,
  pageQuerySchema,
} from '@askyonder/core';
import { repeatOf } from '../http/repeats';
import { idParams, route } from '../http/route';
import { checkAnswer } from '../posts/answerRules';
import { requireAuthor, reviseAnswer, tipProblem } from '../posts/rules';
import type { Announcer } from '../realtime/announcer';
import { found, Refusal, refuseIf } from '../refusal';
import type { Queries } from './queries';

interface Parts extends Pick<Queries, 'answers' | 'authorship'> {
  photos: Pick<Queries['photos'], 'liveProblem'>;
  announcer: Pick<Announcer, 'announce'>;
  wake(): void;
}

export const answerRoutes = [
  route({
    method: 'post',
    path: '/posts/:id/answers',
    summary: 'Answer a post; with a fix, the answer is live',
    access: 'signed-in',
    params: idParams,
    body: newAnswerSchema,
    reply: answerSchema,
    status: 201,
    limit: 'answer',
    async handle({ caller, params, body }, { answers, photos, announcer, wake }: Parts) {
      // Goes round again only when another of the caller's answers was stored in between.
      for (let triedAs = 0; ;) {
        const target = await answers.findTarget({ caller, postId: params.id, answer: body });
        // A repeat succeeds even when the answer could no longer be given.
        if (!target || target.sent) {
          return repeatOf(found(await answers.findSent(caller, body.id)), caller);
        }

        const earlierTap = checkAnswer(body, target, caller);
        if (earlierTap) {
          const changed = await answers.retap(caller, earlierTap, body);
          announcer.announce('post:changed', changed);
          wake();
          return changed.json;
        }

        if (target.ordinal === triedAs) {
          const unfit = body.fix && (await photos.liveProblem(caller, body.photos));
          throw new Refusal(unfit ?? 'photo_unavailable', { field: 'photos' });
        }
        triedAs = target.ordinal;
        const created = await answers.create(caller, target, body);
        if (created) {
          const address = { ...target, answer_id: body.id };
          announcer.announce('answer:new', address, { changesMap: created.ticks_pin });
          wake();
          return created.json;
        }
      }
    },
  }),

  route({
    method: 'get',
    path: '/posts/:id/answers',
    summary: 'List the answers after those that come with the post, oldest first',
    access: 'signed-in',
    params: idParams,
    query: pageQuerySchema,
    reply: listOf(answerSchema),
    handle: ({ caller, params, query }, { answers }: Parts) =>
      answers.later(caller, params.id, query.cursor),
  }),

  route({
    method: 'get',
    path: '/answers/:id',
    summary: 'Read one answer, such as the one that a socket event names',
    access: 'signed-in',
    params: idParams,
    reply: answerSchema,
    handle: ({ caller, params }, { answers }: Parts) => answers.read(caller, params.id),
  }),

  route({
    method: 'post',
    path: '/answers/:id/tip',
    summary: 'Thank the author of an answer to your question, which resolves it',
    access: 'signed-in',
    params: idParams,
    reply: answerSchema,
    status: 201,
    limit: 'reaction',
    async handle({ caller, params }, { answers, announcer, wake }: Parts) {
      const answer = found(await answers.find(caller, params.id));
      refuseIf(tipProblem(answer, caller));
      const tipped = await answers.tip(caller, answer.id);
      if (!tipped) throw new Refusal('already_tipped');
      announcer.announce('tip:new', answer);
      wake();
      return tipped.json;
    },
  }),

  route({
    method: 'patch',
    path: '/answers/:id',
    summary: 'Edit your answer',
    access: 'signed-in',
    params: idParams,
    body: answerChangesSchema,
    reply: answerSchema,
    limit: 'edit',
    async handle({ caller, params, body }, { answers, announcer }: Parts) {
      const edited = await answers.edit(caller, params.id, old => reviseAnswer(old, body, caller));
      announcer.announce('post:changed', edited);
      return edited.json;
    },
  }),

  route({
    method: 'delete',
    path: '/answers/:id',
    summary: 'Delete your answer, giving back the points it earned',
    access: 'signed-in',
    params: idParams,
    limit: 'edit',
    async handle({ caller, params }, { answers, announcer }: Parts) {
      const answer = found(await answers.find(caller, params.id));
      requireAuthor(answer, caller);
      await answers.delete(answer.id);
      announcer.announce('post:changed', answer);
    },
  }),

  route({
    method: 'get',
    path: '/me/answers',
    summary: 'List your answers, including those to posts that you can no longer see',
    access: 'signed-in',
    query: pageQuerySchema,
    reply: listOf(answerSchema),
    handle: ({ caller, query }, { authorship }: Parts) =>
      authorship.ownAnswers(caller, query.cursor),
  }),
];
