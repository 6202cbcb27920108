import * as z from 'zod';
import { conflict } from '../common';

/** The part of a request that answers a `Loss`. */
export const consent = z
  .object({
    agreed: z
      .string()
      .max(32)
      .describe('Send "" to be asked before anything is lost, and then the `details.agreed` of that 409'),
    confirmClear: z.boolean().describe('Goes ahead whatever is lost'),
  })
  .partial();
export type Consent = z.infer<typeof consent>;

/** For a request that has no body. */
export const consentQuery = consent.pick({ agreed: true });

/** What a write would destroy, as the question to put first. */
export interface Loss {
  title: string;
  message: string;
  /** Exactly what is lost, a line each. With none there is nothing to ask. */
  lines: string[];
  /** The button that goes ahead. */
  action: string;
  /** Results that were not the subject of the request. Every caller is asked about these. */
  results?: { tieIds: string[] } | { fixtureIds: string[] };
}

/** Tells one list of lines from another. It guards against change, not against forgery. */
export function fingerprint(lines: string[]) {
  const text = lines.join('\n');
  let hash = 0;
  for (let at = 0; at < text.length; at++) hash = (Math.imul(hash, 31) + text.charCodeAt(at)) | 0;
  return `${lines.length}.${hash >>> 0}`;
}

/** Refuses a write, with the question to ask, until the caller has agreed to just these lines. */
export function requireConsent({ agreed, confirmClear }: Consent, { message, results, ...question }: Loss) {
  if (question.lines.length === 0 || confirmClear || (agreed === undefined && !results)) return;
  const wanted = fingerprint(question.lines);
  if (agreed === wanted) return;
  throw conflict(results ? 'would_clear_results' : 'needs_consent', message, {
    ...question,
    ...results,
    agreed: wanted,
  });
}
