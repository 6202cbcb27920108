import { brokenRule } from '@bowls/domain/common';
import type { Signatures } from '@bowls/domain/scorecards';
import type { Caller } from '../../context';
import { giveWay } from '../../giveWay';
import { withWorker } from '../../jobs/withWorker';
import { decodesInFull, mostPixelsIn } from './png';

const MOST_PIXELS = 1_000_000;
/** More than the app draws. A larger picture would hold up other requests, so a worker decodes it. */
const MOST_PIXELS_DECODED_HERE = 250_000;

async function isPng(caller: Caller, bytes: Buffer) {
  const pixels = mostPixelsIn(bytes);
  if (pixels > MOST_PIXELS) return false;
  if (pixels > MOST_PIXELS_DECODED_HERE) return withWorker(caller, (run) => run('decodesInFull', bytes));
  await giveWay();
  return decodesInFull(bytes);
}

/** Every member's device will draw these, so each must decode in full. */
export async function refuseFalseSignatures(caller: Caller, card: Signatures) {
  for (const name of ['signatureA', 'signatureB'] as const) {
    const signature = card[name];
    if (signature === null || (await isPng(caller, Buffer.from(signature, 'base64')))) continue;
    const message = 'A signature must be a PNG picture of at most a million pixels, not interlaced.';
    throw brokenRule('bad_signature', message, name);
  }
}
