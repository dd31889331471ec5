import { createHash } from 'node:crypto';
import { CALL_TIMEOUT_MS } from '@platelight/domain/limits';
import { profileSchema } from '@platelight/domain/schemas';
import { z } from 'zod';
import { analyzePhoto } from './analyzer.js';
import { currentEntitlement } from './data/entitlements.js';
import {
  chargeScan,
  holdScan,
  monthSchema,
  quotaOnWire,
  readCounts,
  releaseScan,
} from './data/quota.js';
import { limitRate } from './data/rates.js';
import { composeScan, readAnswer, readScanState, saveScan, scanDeleted } from './data/scans.js';
import { assertAccountExists } from './http/caller.js';
import { inTime } from './http/deadline.js';
import { MB } from './http/input.js';
import { Refusal } from './http/refusal.js';

/** Leaves time to answer before the app gives up on the call. */
const ANALYSIS_TIMEOUT_MS = CALL_TIMEOUT_MS - 3000;

/** Failed scans and retries cost nothing, so the quota alone would not bound a free caller. */
const FREE_ATTEMPTS_PER_HOUR = 60;

const schema = z.object({
  scanId: z.guid('Expected a UUID'),
  image: z.string().refine((text) => !/[^\w+/=\s-]/.test(text), 'Expected the photo in base64'),
  monthKey: monthSchema,
  profile: profileSchema,
  createdAt: z.iso.datetime({ offset: true }).optional(),
});

function assertRetryable({ charge, deleted }, photoHash) {
  if (deleted) throw scanDeleted();
  if (charge && charge.photoHash !== photoHash) {
    throw new Refusal('scanIdReused', 'This scan id was already used for another photo.');
  }
}

/** Marks the scan done and charges for it, both or neither. */
function finish(context, job, analysis) {
  const { scanId, monthKey, tier, photoHash } = job;
  return context.db.runTransaction(async (transaction) => {
    const [state, counts] = await Promise.all([
      readScanState(transaction, context, scanId),
      readCounts(transaction, context, monthKey),
    ]);
    assertRetryable(state, photoHash);
    const { account, charge = { photoHash, edits: [] } } = state;
    if (account.wipedAt !== job.wipedAt) throw scanDeleted();
    if (state.record) {
      return { content: await readAnswer(transaction, context, job), used: counts.used };
    }
    const owed = tier === 'free' && !state.charge;
    const used = owed
      ? chargeScan(transaction, context, { monthKey, scanId, counts })
      : counts.used;
    const content = composeScan(job.fixed, analysis, charge);
    saveScan(transaction, context, { account, charge, content });
    return { content, used };
  });
}

/** Reads the photo. Returns `{content, used}`, without `used` if the scan found nothing. */
async function scanPhoto(context, job) {
  const { scanId, monthKey, photo, profile, tier, signal } = job;
  const owed = tier === 'free' && !job.charged;
  if (tier === 'free') await limitRate(context, 'freeScanAttempts', FREE_ATTEMPTS_PER_HOUR);
  if (owed) await inTime(signal, holdScan(context, monthKey, scanId, signal));

  let finished;
  try {
    const analysis = await inTime(signal, analyzePhoto(photo, { profile, tier, scanId, signal }));
    if (analysis.dishes.length === 0) {
      return {
        content: composeScan({ ...job.fixed, status: 'failed', errorCode: 'noDishes' }, analysis),
      };
    }
    await assertAccountExists(context);
    finished = await finish(context, job, analysis);
    return finished;
  } finally {
    if (owed && !finished) await releaseScan(context, monthKey, scanId);
  }
}

async function run({ scanId, image, monthKey, profile, createdAt }, context) {
  const { db, caller } = context;
  const signal = AbortSignal.timeout(ANALYSIS_TIMEOUT_MS);
  const photo = Buffer.from(image, 'base64');
  const photoHash = createHash('sha256').update(photo).digest('hex');
  const [{ tier }, state] = await Promise.all([
    currentEntitlement(context),
    readScanState(db, context, scanId),
  ]);
  assertRetryable(state, photoHash);

  const takenAt = createdAt ? Math.min(Date.parse(createdAt), Date.now()) : Date.now();
  const fixed = {
    id: scanId,
    userId: caller.uid,
    createdAt: new Date(takenAt).toISOString(),
    goalAtScan: profile.goal,
  };
  const job = {
    scanId,
    monthKey,
    photo,
    photoHash,
    profile,
    tier,
    signal,
    fixed,
    charged: Boolean(state.charge),
    wipedAt: state.account.wipedAt,
  };

  const result = state.record
    ? { content: await readAnswer(db, context, job) }
    : await scanPhoto(context, job);
  const used = result.used ?? (await readCounts(db, context, monthKey)).used;
  return { ...result.content, quota: quotaOnWire(monthKey, used, tier) };
}

export const analyzeScan = {
  schema,
  // A 10 MB photo in base64, and the profile.
  maxBytes: 14 * MB,
  tooLarge: () => new Refusal('imageTooLarge', 'The photo is larger than 10 MB.'),
  callsPerHour: 300,
  guests: true,
  uses: ['stores'],
  // Reading a photo keeps both processors busy, so a second scan is better off on a new instance.
  runtime: { memory: '2GiB', cpu: 2, concurrency: 1 },
  run,
};
