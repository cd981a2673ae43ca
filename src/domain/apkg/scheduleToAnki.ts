import type { Question } from '@/domain/library/records';
import { type Day, daysBetween } from '@/domain/schedule/day';
import { GRADES, STEP_PLANS } from '@/domain/schedule/scheduler';
import type { Schedule } from '@/domain/schedule/schema';
import {
  type AnkiReview,
  type AnkiSchedule,
  CARD_TYPES,
  QUEUE,
  REVIEW_TYPE,
} from './ankiRows';
import type { Review } from './scheduleFromAnki';

/** The date from which every exported collection counts its days. */
export const FIRST_DAY: Day = Date.UTC(2000, 0, 1);

export const toSeconds = (instant: number): number =>
  Math.floor(instant / 1000);

const wholeDays = (days: number): number => Math.max(1, Math.round(days));

/** `due` is the card's date or time, or for a new card its place in line. */
export const scheduleToAnki = (
  card: Schedule & Pick<Question, 'suspended'>,
  due: number,
  lastReviewId: number | null,
): AnkiSchedule => {
  const { state } = card;
  const placed = (
    queue: number,
    rest: Partial<AnkiSchedule>,
  ): AnkiSchedule => ({
    type: CARD_TYPES.indexOf(state),
    queue: card.suspended ? QUEUE.suspended : queue,
    due,
    ivl: 0,
    factor:
      state === 'new' || state === 'learning'
        ? 0
        : Math.round(card.ease * 1000),
    reps: card.reps,
    lapses: card.lapses,
    left: 0,
    odue: 0,
    odid: 0,
    // Anki's database check compares this with the last review.
    data: lastReviewId === null ? '{}' : `{"lrt":${toSeconds(lastReviewId)}}`,
    ...rest,
  });
  if (state === 'new') return placed(QUEUE.new, {});
  if (state === 'review') {
    return placed(QUEUE.review, {
      due: daysBetween(FIRST_DAY, due),
      ivl: wholeDays(card.intervalDays),
    });
  }
  const { minutes, goodDays } = STEP_PLANS[state];
  return placed(QUEUE.minutes, {
    due: toSeconds(due),
    ivl: state === 'relearning' ? goodDays : 0,
    left: Math.max(1, minutes.length - card.step),
  });
};

const waitAfter = ({ grade, prevState, newInterval }: Review): number => {
  if (newInterval > 0) return wholeDays(newInterval);
  const isLearning = prevState === 'new' || prevState === 'learning';
  const { minutes } = STEP_PLANS[isLearning ? 'learning' : 'relearning'];
  const isFirstStep =
    grade === 'again' || (grade === 'hard' && prevState === 'new');
  return -60 * (minutes.at(isFirstStep ? 0 : -1) ?? 0);
};

/** `claimId` gives each review a millisecond of its own, as Anki requires. */
export const historyToAnki = (
  history: readonly Review[],
  ease: number,
  claimId: (wanted: number) => number,
): AnkiReview[] => {
  let lastWait = 0;
  return history.map((review) => {
    const { reviewedAt, grade, prevState, prevInterval } = review;
    const before =
      prevInterval > 0 ? wholeDays(prevInterval) : Math.min(0, lastWait);
    lastWait = waitAfter(review);
    return [
      claimId(Math.round(reviewedAt)),
      GRADES.indexOf(grade) + 1,
      lastWait,
      before,
      Math.round(ease * 1000),
      REVIEW_TYPE[prevState === 'new' ? 'learning' : prevState],
    ];
  });
};

/** Hands out each wanted number, or the next one that is still free. */
export const uniqueIds = (): ((wanted: number) => number) => {
  const nextToTry = new Map<number, number>();
  return (wanted) => {
    let id = wanted;
    for (let next = nextToTry.get(id); next; next = nextToTry.get(id))
      id = next;
    nextToTry.set(id, id + 1);
    if (id !== wanted) nextToTry.set(wanted, id + 1);
    return id;
  };
};
