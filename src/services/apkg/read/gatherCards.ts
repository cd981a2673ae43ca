import { QUEUE } from '@/domain/apkg/ankiRows';
import type { ImportReport } from '@/domain/apkg/importReport';
import type { StoredPicture } from '@/domain/library/newRecords';
import type { SideContent } from '@/domain/library/records';
import type { TimeSlicer } from '@/utils/timeSlicer';
import { type GatheredDraft, gatherDraft } from './drafts';
import type { FoundCard } from './findCards';
import type { MediaStore } from './mediaStore';

/** A card whose files are in the library, and whose rows are yet to come. */
export interface GatheredCard extends FoundCard {
  picture: StoredPicture | null;
  front: SideContent | null;
  answer: SideContent;
  /** Its picture's. */
  note: SideContent | null;
  draft: GatheredDraft | undefined;
}

interface Gathered extends Pick<ImportReport, 'overQuota' | 'unusableNotes'> {
  cards: GatheredCard[];
}

const isSuspended = ({ card }: FoundCard): boolean =>
  card.queue === QUEUE.suspended;

/** Stores the media of up to `room` usable cards, taking active ones first. */
export const gatherCards = async (
  wanted: readonly FoundCard[],
  room: number,
  media: MediaStore,
  slicer: TimeSlicer,
): Promise<Gathered> => {
  const cards: GatheredCard[] = [];
  const unusable = new Set<string>();
  let done = 0;
  const line =
    wanted.length > room
      ? [
          ...wanted.filter((one) => !isSuspended(one)),
          ...wanted.filter(isSuspended),
        ]
      : wanted;
  for (const found of line) {
    if (cards.length >= room) break;
    done += 1;
    await slicer.step(done / Math.min(room, wanted.length));
    const { content, exact } = found;
    const masked = content.kind === 'mask' ? content.picture : null;
    const picture = masked && (await media.picture(masked.name));
    if (masked && !picture) {
      unusable.add(found.guid);
      continue;
    }
    const front =
      content.kind === 'basic' ? await media.side(content.front) : null;
    const answer = await media.side(content.answer, exact?.audio);
    const note = masked?.note
      ? await media.side(masked.note, exact?.noteAudio)
      : null;
    const draft = exact?.draft && (await gatherDraft(exact.draft, media));
    cards.push({ ...found, picture, front, answer, note, draft });
  }
  return {
    cards,
    overQuota: wanted.length - done,
    unusableNotes: unusable.size,
  };
};
