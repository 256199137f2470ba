import { isAtPlace, presenceProblem, type Fix, type Point, type Region } from '@askyonder/core';
import type { Caller } from '../caller';
import type { Queryable } from '../db/statement';
import { REACH_M } from './conditions';
import { questionsAt, savePosition, type QuestionInReach } from './positions';
import { raiseArrivals } from './raise';
import { chooseRegions } from './regions';
import { DAILY_ALERTS, POSITION_LIFETIME_MS } from './rules';

/** Whether the fix, when it was taken, could show that someone is at the very spot it names. */
const isPrecise = (fix: Fix) => !presenceProblem({ ...fix, age_ms: 0 }, { ...fix, polygon: null });

/**
 * A question for each place that was reached. The first is the one that the alert opens:
 * the nearest, but points come before areas, and someone who asks all around comes last.
 */
function questionsReached(previous: Point | null, places: Region[], questions: QuestionInReach[]) {
  const reached = places
    .toSorted((one, other) => Number(!!one.polygon) - Number(!!other.polygon))
    .flatMap(place => {
      const wasThere = previous !== null && isAtPlace(previous, place);
      return (
        questions.find(
          ({ place_id, left_to_waves }) =>
            place_id === place.place_id && !(wasThere && left_to_waves),
        ) ?? []
      );
    });
  const floods = ({ author_id }: { author_id: string }) =>
    reached.filter(one => one.author_id === author_id).length > DAILY_ALERTS.arrival.perAuthor;
  return reached.toSorted((one, other) => Number(floods(one)) - Number(floods(other)));
}

/** One statement, and more only at a place with an open question. */
export const positionReporter =
  (db: Queryable, onRaised: () => void) =>
  async (caller: Caller, fix: Fix): Promise<Region[]> => {
    const { previous, places } = await savePosition(db, {
      ...caller,
      ...fix,
      precise: isPrecise(fix),
      fixedAt: new Date(caller.now.getTime() - Math.min(fix.age_ms, POSITION_LIFETIME_MS)),
    });
    const here = places.filter(place => place.metres <= REACH_M && !presenceProblem(fix, place));
    const ids = here.map(({ place_id }) => place_id);
    const questions = ids.length > 0 ? await questionsAt(db, { ...caller, places: ids }) : [];
    const reached = questionsReached(previous, here, questions);
    const arrivals = reached.map(question => ({ ...question, user_id: caller.userId }));
    if (await raiseArrivals(db, caller.now, arrivals)) onRaised();
    return chooseRegions(places);
  };
