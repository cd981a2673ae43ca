import { expect, it } from 'vitest';
import { NET, readLetterNet } from '@/domain/labels/suggest/model/letterNet';
import { seededRandom } from '@/testing/seededRandom';
import { hiddenLayer, outputLayer } from './teachLetterNet';

it('scores a glyph in training as the app does with the same weights', () => {
  const random = seededRandom(3);
  const layer = (inputs, outputs) =>
    Array.from({ length: (inputs + 1) * outputs }, () =>
      Math.round((random() - 0.5) * 40),
    );
  const first = layer(NET.inputs, NET.hidden);
  const second = layer(NET.hidden, NET.outputs);
  const inFractions = (bytes) =>
    Float64Array.from(bytes, (byte) => byte * NET.unit);
  const packed = readLetterNet([...first, ...second]);
  for (let glyph = 0; glyph < 20; glyph++) {
    const thumbnail = Float64Array.from({ length: NET.inputs }, () =>
      random() < 0.4 ? random() : 0,
    );
    const hidden = hiddenLayer(thumbnail, inFractions(first));
    const { letter, capital } = outputLayer(hidden, inFractions(second));
    expect(packed(thumbnail)).toEqual({
      letter: expect.closeTo(letter, 1),
      capital: expect.closeTo(capital, 1),
    });
  }
});
