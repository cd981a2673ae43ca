import { type Box, stretchOver, widthOf } from '../box';
import type { Steps } from '../steps';

/** Grey levels of the strongest pixel and its background. Ink is the lower. */
export interface Tone {
  ink: number;
  paper: number;
}

export const contrastOf = (tone: Tone): number => tone.paper - tone.ink;

/** Consecutive ink pixels in one row. */
export interface Run extends Tone {
  y: number;
  left: number;
  right: number;
}

/** Ink pixels that touch one another: a letter, a word or a piece of art. */
export interface Blob extends Box, Tone {
  /** In reading order. */
  runs: Run[];
  area: number;
  outline: number;
}

/** Pen width: a long stroke's outline is twice its length. */
export const penOf = (blob: Blob): number => (2 * blob.area) / blob.outline;

const keepStronger = (tone: Tone, other: Tone) => {
  if (other.ink > tone.ink) return;
  tone.ink = other.ink;
  tone.paper = other.paper;
};

/** The part of a blob inside a box. Its outline is an estimate. */
export const partOf = (runs: readonly Run[], box: Box): Blob => {
  const part: Blob = {
    left: box.left,
    top: box.top,
    right: box.right,
    bottom: box.bottom,
    runs: [],
    area: 0,
    outline: 2 * widthOf(box),
    ink: 255,
    paper: 0,
  };
  for (const run of runs) {
    if (run.y < box.top || run.y >= box.bottom) continue;
    const length =
      Math.min(run.right, box.right) - Math.max(run.left, box.left);
    if (length <= 0) continue;
    part.runs.push(run);
    part.area += length;
    part.outline += 2;
    keepStronger(part, run);
  }
  return part;
};

interface Growing extends Blob {
  mergedInto: Growing | null;
}

interface OwnedRun extends Run {
  owner: Growing;
}

const rootOf = (blob: Growing): Growing => {
  let root = blob;
  while (root.mergedInto) root = root.mergedInto;
  return root;
};

const merge = (a: Growing, b: Growing): Growing => {
  if (a.area < b.area) return merge(b, a);
  stretchOver(a, b);
  a.area += b.area;
  a.outline += b.outline;
  keepStronger(a, b);
  b.mergedInto = a;
  return a;
};

/** Joins runs into blobs. Give it the runs in reading order. */
export class BlobBuilder {
  /** In the rows finished so far. */
  runs = 0;
  private readonly started: Growing[] = [];
  private readonly rows: OwnedRun[][] = [];
  private above: OwnedRun[] = [];
  private current: OwnedRun[] = [];
  private firstAbove = 0;

  startRow(): void {
    this.runs += this.current.length;
    this.above = this.current;
    this.current = [];
    this.rows.push(this.current);
    this.firstAbove = 0;
  }

  add(y: number, left: number, right: number, ink: number, paper: number) {
    const { above } = this;
    let owner: Growing | null = null;
    let joined = 0;
    for (let index = this.firstAbove; index < above.length; index++) {
      const other = above[index] as OwnedRun;
      if (other.left > right) break;
      if (other.right < left) {
        this.firstAbove = index + 1;
        continue;
      }
      joined += Math.min(right, other.right) - Math.max(left, other.left);
      const root = rootOf(other.owner);
      owner = owner && owner !== root ? merge(owner, root) : root;
    }
    if (!owner) {
      owner = {
        left,
        top: y,
        right,
        bottom: y,
        runs: [],
        area: 0,
        outline: 0,
        ink,
        paper,
        mergedInto: null,
      };
      this.started.push(owner);
    }
    const run = { y, left, right, ink, paper, owner };
    this.current.push(run);
    owner.bottom = y + 1;
    if (left < owner.left) owner.left = left;
    if (right > owner.right) owner.right = right;
    owner.area += right - left;
    owner.outline += 2 * (1 + right - left - joined);
    if (ink < owner.ink) keepStronger(owner, run);
  }

  *blobs(): Steps<Blob[]> {
    for (const row of this.rows) {
      for (const run of row) rootOf(run.owner).runs.push(run);
      if (row.length) yield;
    }
    return this.started.filter((blob) => !blob.mergedInto);
  }
}
