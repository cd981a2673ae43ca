import { type AnkiReview, FIELD_SEPARATOR } from '@/domain/apkg/ankiRows';
import { FIRST_DECK_ID } from '@/domain/apkg/emptyCollection';
import { writeExactCard } from '@/domain/apkg/exactValues';
import { questionKey } from '@/domain/apkg/identity';
import {
  historyToAnki,
  scheduleToAnki,
  toSeconds,
  uniqueIds,
} from '@/domain/apkg/scheduleToAnki';
import { localDay } from '@/domain/schedule/day';
import { effectiveDue } from '@/domain/schedule/examCap';
import { STEP_PLANS } from '@/domain/schedule/scheduler';
import type { SqlValue } from '@/services/database/connection';
import type { DeckSnapshot, ExportedCard } from './deckSnapshot';
import type { CardMedia } from './exportMedia';
import { noteWriter } from './noteContent';
import { exactAudio, packDraft } from './packDraft';

/** One question as Anki's rows. A note's and a card's values are in the schema's order. */
export interface CardRows {
  /** Of both the note and the card. */
  id: number;
  note: SqlValue[];
  card: SqlValue[];
  reviews: AnkiReview[];
  /** No less than the rows take in a database. */
  bytes: number;
}

const ROW_BYTES = 100;
// Up to three bytes a character, and SQLite may leave half a page unused.
export const BYTES_PER_CHARACTER = 4;

// With `flatMap`, this would make an array for every review.
const intervalsOf = (history: ExportedCard['history']): number[] => {
  const intervals: number[] = [];
  for (const { prevInterval, newInterval } of history)
    intervals.push(prevInterval, newInterval);
  return intervals;
};

const exactValues = ({
  question,
  answer,
  history,
  masked,
  unsaved,
}: ExportedCard): string =>
  writeExactCard({
    firstOnImage: masked && questionKey(masked.first),
    reviewDay: question.state === 'review' ? question.uncappedDue : undefined,
    stepEndsAt: question.state in STEP_PLANS ? question.uncappedDue : undefined,
    intervalDays: question.intervalDays,
    ease: question.ease,
    lastReviewedAt: question.lastReviewedAt,
    intervals: intervalsOf(history),
    audio: exactAudio(answer),
    position: masked?.image.position,
    pdfPage: masked?.image.pdfPage ?? undefined,
    noteAudio: exactAudio(masked?.note),
    title: masked?.image.title ?? undefined,
    hideOthers: masked?.image.hideOthers ?? undefined,
    draft: masked && unsaved && packDraft(masked.image, unsaved),
  });

/** Call the result once for each of the snapshots' cards, in order. */
export const cardRowWriter = (
  snapshots: readonly DeckSnapshot[],
  now: number,
): ((card: ExportedCard, media: CardMedia) => CardRows) => {
  const questions = snapshots.flatMap(({ cards }) =>
    cards.map(({ question }) => question),
  );
  const line = questions
    .filter(({ state }) => state === 'new')
    .sort((a, b) => a.uncappedDue - b.uncappedDue);
  const positions = new Map(line.map(({ id }, index) => [id, index + 1]));
  const deckIds = new Map(
    snapshots.map(({ deck }, index) => [deck, FIRST_DECK_ID + index]),
  );
  const today = localDay(now);
  const claimReviewId = uniqueIds();
  const noteOf = noteWriter();
  let nextId = Math.min(
    ...snapshots.map(({ deck }) => deck.createdAt),
    now - questions.length,
  );

  return (exported, media) => {
    const { deck, question, history } = exported;
    const id = nextId++;
    const { typeId, fields, tags, changedAt } = noteOf(exported, media);
    const flds = fields.join(FIELD_SEPARATOR);
    const data = exactValues(exported);
    const reviews = historyToAnki(history, question.ease, claimReviewId);
    const due =
      positions.get(question.id) ?? effectiveDue(question, deck, today);
    const plan = scheduleToAnki(question, due, reviews.at(-1)?.[0] ?? null);
    return {
      id,
      // Anki works out the sort field and its checksum as it imports.
      note: [
        id,
        questionKey(question),
        typeId,
        toSeconds(changedAt),
        0,
        tags,
        flds,
        '',
        0,
        0,
        data,
      ],
      card: [
        ...[
          id,
          id,
          deckIds.get(deck) ?? FIRST_DECK_ID,
          0,
          toSeconds(question.updatedAt),
          0,
        ],
        ...[plan.type, plan.queue, plan.due, plan.ivl, plan.factor],
        ...[
          plan.reps,
          plan.lapses,
          plan.left,
          plan.odue,
          plan.odid,
          0,
          plan.data,
        ],
      ],
      reviews,
      bytes:
        (flds.length + data.length) * BYTES_PER_CHARACTER +
        (reviews.length + 3) * ROW_BYTES,
    };
  };
};
