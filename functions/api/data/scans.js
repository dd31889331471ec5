/**
 * A finished scan leaves a row in the ledger (`charges`), which holds nothing that was read from the
 * photo and is all that a guest leaves. An account's scan also has a sync record and its content.
 */
import { gunzipSync, gzipSync } from 'node:zlib';
import { EDITS_PER_SCAN } from '@platelight/domain/limits';
import { rankDishes, unranked } from '@platelight/domain/ranking';
import { isTombstone } from '@platelight/domain/records';
import { dishForTier } from '@platelight/domain/tier';
import { Refusal } from '../http/refusal.js';
import { own } from './paths.js';
import { accountIn, isLive, recordIn, recordRef, writeRecords } from './records.js';

/** `{scan, dishes}` is stored as gzipped JSON: as fields, a long menu would pass Firestore's 1 MiB. */
export const contentIn = (snapshot) =>
  snapshot.exists ? JSON.parse(gunzipSync(snapshot.get('packed'))) : undefined;

/** All that is known of a scan but its content, read through the database or a transaction. */
export async function readScanState(reader, context, scanId) {
  const paths = own(context);
  const [accountDoc, chargeDoc, recordDoc] = await reader.getAll(
    paths.account,
    paths.charges.doc(scanId),
    recordRef(context, { type: 'scan', id: scanId }),
  );
  const account = accountIn(accountDoc);
  const charge = chargeDoc.data();
  const record = recordIn(recordDoc, account);
  const deleted = Boolean((charge && !isLive(charge, account)) || (record && isTombstone(record)));
  return { account, charge, record, deleted };
}

export async function readContent(reader, context, scanId) {
  const [snapshot] = await reader.getAll(own(context).scans.doc(scanId));
  return contentIn(snapshot);
}

export const scanDeleted = () => new Refusal('scanDeleted', 'This scan has been deleted.');

/** Joins what is fixed about a scan and its latest analysis into `{scan, dishes}`. */
export function composeScan(fixed, { dishes, ...analysis }, { edits = [], after = 0 } = {}) {
  const now = Math.max(Date.now(), after + 1);
  return {
    scan: {
      status: 'done',
      errorCode: null,
      cause: null,
      ...fixed,
      ...analysis,
      editsLeft: EDITS_PER_SCAN - edits.length,
      analyzedAt: now,
      updatedAt: now,
    },
    dishes,
  };
}

/** Writes the ledger row and, for an account, the scan itself. */
export function saveScan(transaction, context, { account, charge, content }) {
  const paths = own(context);
  const { isGuest } = context.caller;
  const { scan, dishes } = content;
  const { id, updatedAt } = scan;
  const epoch = account.wipedAt;
  const { photoHash, edits } = charge;
  transaction.set(paths.charges.doc(id), {
    photoHash,
    edits,
    epoch,
    claimable: isGuest && (charge.claimable ?? true),
  });
  if (isGuest) return;
  const json = Buffer.from(JSON.stringify({ scan, dishes: dishes.map(unranked) }));
  transaction.set(paths.scans.doc(id), { packed: gzipSync(json), epoch });
  writeRecords(transaction, context, account, [
    { type: 'scan', id, updatedAt, bytes: json.length },
  ]);
}

/** Stored content as the caller's present tier may see it. */
export const contentForTier = ({ scan, dishes }, tier) =>
  tier === 'premium'
    ? { scan, dishes }
    : { scan: { ...scan, tier }, dishes: dishes.map((dish) => dishForTier(dish, tier)) };

/** The answer to a repeated request, from what the first one stored. */
export async function readAnswer(reader, context, { scanId, tier, profile }) {
  const content = await readContent(reader, context, scanId);
  if (!content) throw scanDeleted();
  const { scan, dishes } = contentForTier(content, tier);
  return { scan, dishes: rankDishes(dishes, scan, profile) };
}
