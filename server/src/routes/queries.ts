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
import { placesInViewQueries } from '../map/placesInView';
import { mapQueries } from '../map/views';
import { reportQueries } from '../moderation/reports';
import { accountQueries } from '../personalData';
import { photoCopyQueries } from '../photos/copies';
import { photoQueries } from '../photos/uploads';
import { followQueries } from '../places/follows';
import { placeQueries } from '../places/places';
import { answerQueries } from '../posts/answers';
import { authorshipQueries } from '../posts/authorship';
import { nearbyQuestionQueries } from '../posts/nearbyQuestions';
import { placePageQueries } from '../posts/placePage';
import { postChangeQueries } from '../posts/postChanges';
import { postListQueries } from '../posts/postLists';
import { postQueries } from '../posts/posts';
import { psaQueries } from '../posts/psas';
import { factQueries } from '../posts/reportedFacts';
import { servedPhotoQueries } from '../posts/servedPhotos';
import { sharedPostQueries } from '../posts/sharedPosts';

export const createQueries = (pool: Pool, changes: Changes) => ({
  accounts: accountQueries(pool),
  answers: answerQueries(pool),
  authorship: authorshipQueries(pool),
  blocks: blockQueries(pool),
  codes: codeQueries(pool),
  events: { ...eventQueries(pool), ...interestQueries(pool), ...cancelQueries(pool) },
  facts: factQueries(pool),
  follows: followQueries(pool),
  importedEvents: upcomingImportedEvents.bind(null, pool),
  map: { ...mapQueries(pool), ...placesInViewQueries(pool) },
  nearbyQuestions: nearbyQuestionQueries(pool),
  photoCopies: photoCopyQueries(pool),
  photos: { ...photoQueries(pool), ...servedPhotoQueries(pool) },
  pingDatabase: () => ping(pool),
  places: { ...placeQueries(pool), ...placePageQueries(pool) },
  postChanges: postChangeQueries(pool, editEvent),
  postLists: postListQueries(pool),
  posts: postQueries(pool),
  psas: psaQueries(pool),
  reports: reportQueries(pool),
  sessions: sessionQueries(pool, changes),
  sharedPosts: sharedPostQueries(pool),
  users: userQueries(pool),
});

export type Queries = ReturnType<typeof createQueries>;
