import { NET, type Shape } from '@/domain/labels/suggest/model/letterNet';
import { seededRandom } from '@/testing/seededRandom';
import { clamp } from '@/utils/clamp';
import { multiplyAdd } from '../multiplyAdd';

export interface Glyph {
  thumbnail: Float64Array;
  isLetter: boolean;
  /** Known only for the first letter of a line. */
  isCapital: boolean | null;
}

const STEPS = 900_000;
const RATE = 0.02;
const LARGEST = 127 * NET.unit;

/** `weights` holds a row for each input, then a row of biases. */
export const hiddenLayer = (
  thumbnail: Float64Array,
  weights: Float64Array,
): Float64Array => {
  const hidden = weights.slice(-NET.hidden);
  multiplyAdd(
    hidden,
    0,
    thumbnail,
    0,
    0,
    1,
    weights,
    0,
    1,
    NET.inputs,
    NET.hidden,
  );
  return hidden;
};

/** `weights` holds a pair for each hidden unit, then a pair of biases. */
export const outputLayer = (
  hidden: Float64Array,
  weights: Float64Array,
): Shape => {
  let [letter = 0, capital = 0] = weights.subarray(-2);
  for (let unit = 0; unit < NET.hidden; unit++) {
    const value = hidden[unit] as number;
    if (value <= 0) continue;
    letter += value * (weights[2 * unit] as number);
    capital += value * (weights[2 * unit + 1] as number);
  }
  return { letter, capital };
};

/** The target stops short of certainty, which keeps the weights small. */
const errorOf = (score: number, answer: boolean | null) =>
  answer === null ? 0 : 1 / (1 + Math.exp(-score)) - (answer ? 0.99 : 0.01);

/** One step of gradient descent on a layer, given the error in its outputs. */
const correct = (
  weights: Float64Array,
  inputs: Float64Array,
  errors: Float64Array,
  rate: number,
) => {
  const size = errors.length;
  for (let input = 0; input <= inputs.length; input++) {
    const step = rate * (input < inputs.length ? (inputs[input] as number) : 1);
    if (step <= 0) continue;
    for (let output = 0, at = input * size; output < size; output++, at++) {
      (weights[at] as number) -= step * (errors[output] as number);
    }
  }
};

/** Learns from each group of glyphs equally. The bytes are as `readLetterNet` reads them. */
export const teachLetterNet = (groups: Glyph[][]): Int8Array => {
  const random = seededRandom(1);
  const layer = (inputs: number, outputs: number) =>
    Float64Array.from(
      { length: (inputs + 1) * outputs },
      () => (random() - 0.5) * Math.sqrt(12 / inputs),
    );
  const first = layer(NET.inputs, NET.hidden);
  const second = layer(NET.hidden, NET.outputs);
  const errors = new Float64Array(NET.outputs);
  const hiddenErrors = new Float64Array(NET.hidden);
  for (let step = 0; step < STEPS; step++) {
    const group = groups[step % groups.length] as Glyph[];
    const glyph = group[Math.floor(random() * group.length)] as Glyph;
    const hidden = hiddenLayer(glyph.thumbnail, first);
    const { letter, capital } = outputLayer(hidden, second);
    errors[0] = errorOf(letter, glyph.isLetter);
    errors[1] = errorOf(capital, glyph.isCapital);
    for (let unit = 0; unit < NET.hidden; unit++) {
      const error =
        errors[0] * (second[2 * unit] as number) +
        errors[1] * (second[2 * unit + 1] as number);
      hiddenErrors[unit] = (hidden[unit] as number) > 0 ? error : 0;
    }
    const rate = RATE * (1 - step / STEPS);
    correct(second, hidden, errors, rate);
    correct(first, glyph.thumbnail, hiddenErrors, rate);
  }
  return Int8Array.from([...first, ...second], (weight) =>
    Math.round(clamp(weight, -LARGEST, LARGEST) / NET.unit),
  );
};
