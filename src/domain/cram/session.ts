import { clamp } from '@/utils/clamp';
import { memoize } from '@/utils/memoize';
import { type CramCard, dealRound, type Order, type Random } from './order';
import {
  answerRound,
  cardAhead,
  idsWith,
  type Mark,
  narrowRound,
  newRound,
  type Round,
  roundProgress,
  unanswerRound,
  type Verdict,
  verdictsOf,
} from './round';

export const MAX_ROUNDS = 20;
/** A card left up for longer means that the phone was put down. */
const LONGEST_LOOK_MS = 120_000;
const TURNS_READ_AHEAD = 3;

export interface CramRules {
  mode: 'oneByOne' | 'wholePicture';
  order: Order;
  roundsTotal: number;
  /** Later rounds hold just the misses of the round before. */
  onlyMissed: boolean;
}

export interface CramPlan extends CramRules {
  /** A picture's cards are together. */
  cards: readonly CramCard[];
}

/** It holds ids and answers only: nothing here can name a schedule. */
export interface CramSession extends CramPlan {
  earlierRounds: readonly Round[];
  round: Round;
  /** The taps on the whole picture that is up, oldest first. */
  marks: readonly Mark[];
  /** Finished by choice, before the last round was through. */
  isCutShort: boolean;
}

export interface Asking {
  kind: 'card' | 'picture';
  /** The first of `ids`, which has more only for a picture. */
  card: CramCard;
  ids: string[];
  /** The first card of each of the next few turns. */
  next: string[];
}

type CramPhase = Asking | { kind: 'break' } | { kind: 'summary' };

export const roundCurrent = (cram: CramSession): number =>
  cram.earlierRounds.length + 1;

const isOnWholePicture = (cram: CramRules, card: CramCard): boolean =>
  cram.mode === 'wholePicture' && card.imageId !== null;

/** The cards that are asked together, from `ahead` places down the line. */
const turnAt = (cram: CramSession, ahead: number): CramCard[] => {
  const first = cardAhead(cram.round, ahead);
  if (!first) return [];
  const cards = [first];
  while (isOnWholePicture(cram, first)) {
    const card = cardAhead(cram.round, ahead + cards.length);
    if (card?.imageId !== first.imageId) break;
    cards.push(card);
  }
  return cards;
};

const cardsOfNextRound = (cram: CramSession): CramCard[] => {
  if (roundCurrent(cram) >= cram.roundsTotal) return [];
  const going = idsWith(cram.onlyMissed ? 'missed' : 'known', [cram.round]);
  const skipped = idsWith('skipped', [cram.round]);
  return cram.cards.filter(({ id }) => going.has(id) && !skipped.has(id));
};

export const phaseOf = (cram: CramSession): CramPhase => {
  if (cram.isCutShort) return { kind: 'summary' };
  const cards = turnAt(cram, 0);
  const [card] = cards;
  if (!card) {
    return { kind: cardsOfNextRound(cram).length > 0 ? 'break' : 'summary' };
  }
  const next: string[] = [];
  let ahead = cards.length;
  while (next.length < TURNS_READ_AHEAD) {
    const turn = turnAt(cram, ahead);
    if (!turn[0]) break;
    next.push(turn[0].id);
    ahead += turn.length;
  }
  const kind = isOnWholePicture(cram, card) ? 'picture' : 'card';
  return { kind, card, ids: cards.map(({ id }) => id), next };
};

interface Numbering {
  /** For each card, its picture's number, or its own among the single cards. */
  numbers: Uint32Array;
  pictures: number;
  singles: number;
}

// Kept, since every tap on a label shows the place in a round of thousands.
const numberingOf = memoize((order: Round['order']): Numbering => {
  let [pictures, singles] = [0, 0];
  const numbers = Uint32Array.from(order, ({ imageId }, at) => {
    if (imageId === null) return ++singles;
    return imageId === order[at - 1]?.imageId ? pictures : ++pictures;
  });
  return { numbers, pictures, singles };
}, new WeakMap());

/** Among the round's whole pictures, or its single cards. Null for a repeat. */
export const placeInRound = (
  cram: CramSession,
): { number: number; total: number } | null => {
  const { order, position } = cram.round;
  const asked = order[position];
  if (!asked) return null;
  if (cram.mode === 'oneByOne') {
    return { number: position + 1, total: order.length };
  }
  const { numbers, pictures, singles } = numberingOf(order);
  return {
    number: numbers[position] as number,
    total: asked.imageId ? pictures : singles,
  };
};

/** From 0 to 1, over all rounds. */
export const cramProgress = (cram: CramSession): number =>
  (cram.earlierRounds.length + roundProgress(cram.round)) / cram.roundsTotal;

export const lastAnswered = (cram: CramSession): CramCard | undefined =>
  (cram.round.turns ?? cram.earlierRounds.at(-1)?.turns)?.last.answers[0]?.card;

export const beginCram = (
  plan: CramPlan,
  random: Random,
  justSeen?: CramCard,
): CramSession => ({
  ...plan,
  earlierRounds: [],
  round: newRound(
    dealRound(plan.cards, plan.order, random, {
      justSeen,
      isWholePicture: plan.mode === 'wholePicture',
    }),
  ),
  marks: [],
  isCutShort: false,
});

const marked = (
  cram: CramSession,
  ids: readonly string[],
  verdict: Verdict,
  ms: number,
): CramSession => ({
  ...cram,
  marks: cram.marks.concat(
    ids.map((id) => ({ id, verdict, ms: clamp(ms, 0, LONGEST_LOOK_MS) })),
  ),
});

const endTurn = (cram: CramSession): CramSession => ({
  ...cram,
  round: answerRound(cram.round, turnAt(cram, 0).length, cram.marks),
  marks: [],
});

export const answerCard = (
  cram: CramSession,
  isKnown: boolean,
  ms: number,
): CramSession => {
  const phase = phaseOf(cram);
  if (phase.kind !== 'card') return cram;
  return endTurn(marked(cram, phase.ids, isKnown ? 'known' : 'missed', ms));
};

/** The first tap opens a label as known. Each further one changes its verdict. */
export const tapLabel = (
  cram: CramSession,
  id: string,
  ms: number,
): CramSession => {
  const phase = phaseOf(cram);
  if (phase.kind !== 'picture' || !phase.ids.includes(id)) return cram;
  const wasKnown = verdictsOf(cram.marks).get(id) === 'known';
  return marked(cram, [id], wasKnown ? 'missed' : 'known', ms);
};

export const leavePicture = (cram: CramSession): CramSession =>
  phaseOf(cram).kind === 'picture' ? endTurn(cram) : cram;

/** Takes the card out of the cram, or a whole picture's unopened labels. */
export const skipAsked = (cram: CramSession): CramSession => {
  const phase = phaseOf(cram);
  if (phase.kind === 'break' || phase.kind === 'summary') return cram;
  const opened = verdictsOf(cram.marks);
  const unopened = phase.ids.filter((id) => !opened.has(id));
  return endTurn(marked(cram, unopened, 'skipped', 0));
};

export const nextRound = (cram: CramSession, random: Random): CramSession => {
  if (phaseOf(cram).kind !== 'break') return cram;
  const plan = { ...cram, cards: cardsOfNextRound(cram) };
  return {
    ...cram,
    earlierRounds: [...cram.earlierRounds, cram.round],
    round: beginCram(plan, random, lastAnswered(cram)).round,
  };
};

export const cutShort = (cram: CramSession): CramSession => ({
  ...cram,
  isCutShort: true,
});

export const resume = (cram: CramSession): CramSession => ({
  ...cram,
  isCutShort: false,
});

export const canUndo = (cram: CramSession): boolean =>
  cram.cards.length > 0 &&
  (cram.isCutShort ||
    cram.marks.length > 0 ||
    lastAnswered(cram) !== undefined);

/** Takes back an early finish, a tap, or else the last turn of whichever round. */
export const undoLast = (cram: CramSession): CramSession => {
  if (cram.isCutShort) return resume(cram);
  if (cram.marks.length > 0) return { ...cram, marks: cram.marks.slice(0, -1) };
  const card = lastAnswered(cram);
  if (!card) return cram;
  const earlierRounds = [...cram.earlierRounds];
  const round = (cram.round.turns ? null : earlierRounds.pop()) ?? cram.round;
  // A whole picture comes back as it was left.
  const marks = isOnWholePicture(cram, card)
    ? round.turns?.last.marks.filter(({ verdict }) => verdict !== 'skipped')
    : undefined;
  return {
    ...cram,
    earlierRounds,
    round: unanswerRound(round),
    marks: marks ?? [],
  };
};

/** Drops the cards that are no longer among `available`, from every round. */
export const keepOnly = (
  cram: CramSession,
  available: readonly CramCard[],
): CramSession => {
  const kept = new Set(available.map(({ id }) => id));
  const cards = cram.cards.filter(({ id }) => kept.has(id));
  if (cards.length === cram.cards.length) return cram;
  return {
    ...cram,
    cards,
    earlierRounds: cram.earlierRounds.map((round) => narrowRound(round, kept)),
    round: narrowRound(cram.round, kept),
    marks: cram.marks.filter(({ id }) => kept.has(id)),
  };
};
