import assert from 'node:assert/strict';
import { test } from 'node:test';
import { crc32, inflateRawSync } from 'node:zlib';

import { collectBytes, memorySource } from '@/src/audio/formats/bytes';
import { unbrokenPace } from '@/src/audio/pace';
import { writeZip } from './zip';

/** Front to back and without the directory, so each entry's data has to show where it ends. */
function readAsStream(zip) {
  const entries = [];
  for (let at = 0; zip.readUInt32LE(at) === 0x04034b50; at += 16) {
    assert.equal(
      zip.readUInt16LE(at + 8),
      8,
      'Only a Deflate entry may leave its sizes until after its data',
    );
    const name = zip.toString('utf8', at + 30, at + 30 + zip.readUInt16LE(at + 26));
    at += 30 + Buffer.byteLength(name) + zip.readUInt16LE(at + 28);
    const { buffer, engine } = inflateRawSync(zip.subarray(at), { info: true });
    at += engine.bytesWritten;
    const descriptor = [0, 4, 8, 12].map((offset) => zip.readUInt32LE(at + offset));
    assert.deepEqual(descriptor, [0x08074b50, crc32(buffer), engine.bytesWritten, buffer.length]);
    entries.push([name, buffer]);
  }
  return entries;
}

test('a reader that streams finds every entry, at sizes on both sides of a block’s end', async () => {
  const files = [0, 1, 255, 256, 65534, 65535, 65536, 131070, 200001].map((size) => [
    `録音 ${size}`,
    Buffer.alloc(size, 'PK\x07\x08 and more'),
  ]);
  const entries = files.map(([name, bytes]) => ({ name, source: memorySource(bytes) }));
  const zip = await collectBytes((emit) => writeZip(entries, emit, unbrokenPace()));
  assert.deepEqual(readAsStream(Buffer.from(zip)), files);
});
