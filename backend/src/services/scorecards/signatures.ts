import { brokenRule } from '@bowls/domain/common';
import type { Signatures } from '@bowls/domain/scorecards';
import { giveWay } from '../../giveWay';

const MOST_PIXELS = 1_000_000;
const FIRST_CHUNK = 8;
const CHUNK_FRAME = 12;

/** A small file can unpack to gigabytes, and pngjs limits only plain pictures, to the size in their last header. */
function isSafeToUnpack(png: Buffer) {
  for (let at = FIRST_CHUNK; at < png.length; at += CHUNK_FRAME + png.readUInt32BE(at)) {
    if (png.toString('latin1', at + 4, at + 8) !== 'IHDR') continue;
    const pixels = png.readUInt32BE(at + 8) * png.readUInt32BE(at + 12);
    const isInterlaced = png[at + 20] !== 0;
    if (pixels === 0 || pixels > MOST_PIXELS || isInterlaced) return false;
  }
  return true;
}

async function isPng(bytes: Buffer) {
  const { PNG } = await import('pngjs');
  await giveWay();
  try {
    return isSafeToUnpack(bytes) && PNG.sync.read(bytes).width > 0;
  } catch {
    return false;
  }
}

/** Every member's device will draw these, so each must decode in full. */
export async function refuseFalseSignatures(card: Signatures) {
  for (const name of ['signatureA', 'signatureB'] as const) {
    const signature = card[name];
    if (signature === null || (await isPng(Buffer.from(signature, 'base64')))) continue;
    const message = 'A signature must be a PNG picture of at most a million pixels, not interlaced.';
    throw brokenRule('bad_signature', message, name);
  }
}
