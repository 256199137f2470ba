import type { Pool } from 'pg';
import { blockQueries } from '../accounts/blocks';
import { codeQueries, sessionQueries } from '../accounts/signIn';
import { userQueries } from '../accounts/users';
import type { Changes } from '../db/changes';
import { ping } from '../db/pool';
import { cancelQueries, editEvent } from '../events/changes';
import { interestQueries } from '../events/interest';
import { upcomingImportedEvents } from '../events/importedEvents';
import { eventQueries } from '../events/upcoming';
import { mapListQueries } from '../map/list';
import { copyLivePosts } from '../map/livePosts';
import { placesInViewQueries } from '../map/placesInView';
import { viewQueries } from '../map/views';
import { reportQueries } from '../moderation/reports';
import { accountQueries } from '../personalData';
import { photoCopyQueries } from '../photos/copies';
import { photoQueries } from '../photos/uploads';
import { followQueries } from '../places/follows';
import { createPlaceMemory } from '../places/memory/placeMemory';
import { placeQueries } from '../places/places';
import { answerQueries } from '../posts/answers';
import { authorshipQueries } from '../posts/authorship';
import { nearbyQuestionQueries } from '../posts/nearbyQuestions';
import { placePageQueries } from '../posts/placePage';
import { postChangeQueries } from '../posts/postChanges';
import { postListQueries } from '../posts/postLists';
import { postQueries } from '../posts/posts';
import { psaQueries } from '../posts/psas';
import { rememberPosts } from '../posts/rememberedPosts';
import { factQueries } from '../posts/reportedFacts';
import { servedPhotoQueries } from '../posts/servedPhotos';
import { sharedPostQueries } from '../posts/sharedPosts';
import { rememberViewers } from '../posts/viewers';

export function createQueries(pool: Pool, changes: Changes) {
  const viewerOf = rememberViewers(pool, changes);
  const postReads = rememberPosts(pool, changes, viewerOf);
  const visitLivePosts = copyLivePosts(pool, changes, viewerOf);
  const placeMemory = createPlaceMemory(pool, changes);
  const placesInView = placesInViewQueries(placeMemory);
  return {
    accounts: accountQueries(pool),
    answers: answerQueries(pool),
    authorship: authorshipQueries(pool),
    blocks: blockQueries(pool),
    codes: codeQueries(pool),
    events: { ...eventQueries(pool, postReads), ...interestQueries(pool), ...cancelQueries(pool) },
    facts: factQueries(pool),
    follows: followQueries(pool),
    importedEvents: upcomingImportedEvents.bind(null, pool),
    map: {
      ...viewQueries({ visitLivePosts, ...placesInView, ...postReads }),
      ...mapListQueries(visitLivePosts, postReads),
      ...placesInView,
    },
    nearbyQuestions: nearbyQuestionQueries(pool, postReads),
    photoCopies: photoCopyQueries(pool),
    photos: { ...photoQueries(pool), ...servedPhotoQueries(pool) },
    pingDatabase: () => ping(pool),
    places: { ...placeQueries(pool, placeMemory), ...placePageQueries(pool) },
    postChanges: postChangeQueries(pool, editEvent),
    postLists: postListQueries(pool, postReads),
    posts: { ...postQueries(pool), read: postReads.read, readMany: postReads.readMany },
    psas: psaQueries(pool),
    reports: reportQueries(pool),
    sessions: sessionQueries(pool, changes),
    sharedPosts: sharedPostQueries(pool),
    users: userQueries(pool),
  };
}

export type Queries = ReturnType<typeof createQueries>;
