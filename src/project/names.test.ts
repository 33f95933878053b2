import assert from 'node:assert/strict';
import { test } from 'node:test';

import { portableSchema } from './model';
import { nameFault, nameFromFile } from './names';

test('a name that cannot be seen is taken for an empty one, unless it is already stored', () => {
  for (const name of [
    '\u200b',
    '\u200d \u2060',
    '\u00ad',
    '\u200f',
    '\u3164',
    '\u2800',
    '\ufe0f',
    '\u0007',
  ]) {
    assert.equal(nameFault(name, 60), 'Name must be 1 to 60 characters');
    assert.equal(nameFromFile(`${name}.wav`), 'Recording');
    assert.ok(portableSchema.shape.name.safeParse(name).success);
  }
  for (const name of ['.', '👩‍🔬', 'می\u200cروم', '\u200ba', '録']) assert.equal(nameFault(name, 60), null);
});

test('only a real extension is dropped from a file’s name', () => {
  for (const name of ['Take 1.5', 'Rec 2026.10.03', 'Dr.Who', 'mix.v2', 'Take 1.5b', 'wav'])
    for (const extension of ['', '.wav', '.WAV', '.aif', '.aiff', '.aifc', '.m4a', '.mp4', '.json'])
      assert.equal(nameFromFile(name + extension), name);
});
