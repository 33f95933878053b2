import assert from 'node:assert/strict';
import { test } from 'node:test';

import { regionsCsv } from './regionsCsv';

test('after a byte-order mark, text is quoted and never a formula, and a negative depth stays a number', () => {
  const region = {
    id: '-1',
    name: '=SUM("a",b)',
    startSec: 0,
    endSec: 1.5,
    lowHz: 5,
    highHz: 20,
    attenuationDb: -24,
    enabled: true,
  };
  assert.equal(
    regionsCsv([region]),
    `\ufeffid,name,start_s,end_s,low_hz,high_hz,attenuation_db,enabled\r\n'-1,"'=SUM(""a"",b)",0,1.5,5,20,-24,true\r\n`,
  );
});

test('each formula opener gets an apostrophe, and a line break stays inside its quotes', () => {
  const cell = (name) => regionsCsv([{ id: 'a', name }]).match(/\r\na,([^]*),{6}\r\n$/)[1];
  assert.deepEqual(['+1', '-1', '@a', '\ta', '\ra', 'a\nb', 'a=b', 'Свист'].map(cell), [
    "'+1",
    "'-1",
    "'@a",
    "'\ta",
    `"'\ra"`,
    '"a\nb"',
    'a=b',
    'Свист',
  ]);
});
