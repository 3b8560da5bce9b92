// The baseline: the same engine, with a vector of each text's spelling where the encoder's would be.
import { crc32 } from 'node:zlib';
import { DIMENSIONS } from '../src/services/recognise/encoder';
import { fragmentsOf } from '../src/services/recognise/phrases';
import { buildRecogniser } from '../src/services/recognise/recogniser';
import { suggester } from '../src/services/suggest';

// Zeros would halve every score, and so fail the thresholds for a reason that has nothing to do with meaning.
function spellingVector(text: string): Float32Array {
  const vector = new Float32Array(DIMENSIONS);
  const fragments = fragmentsOf(text);
  for (const fragment of fragments) vector[crc32(fragment) % DIMENSIONS]! += 1 / Math.sqrt(fragments.length);
  return vector;
}

export async function suggesterWithoutEncoder() {
  const encode = (texts: readonly string[]) => Promise.resolve(texts.map(spellingVector));
  return suggester(await buildRecogniser(encode, encode));
}
