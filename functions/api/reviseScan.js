/** Analyses a finished scan's lines again, at no charge: for corrections, new allergens and upgrades. */
import { GOALS } from '@platelight/domain/codes';
import { EDITS_PER_SCAN, LINES_PER_SCAN } from '@platelight/domain/limits';
import { applyEdit, linesOf } from '@platelight/domain/lines';
import { editSchema, idSchema, lineSchema, profileSchema } from '@platelight/domain/schemas';
import { z } from 'zod';
import { currentEntitlement } from './data/entitlements.js';
import { digest, pathsOf } from './data/paths.js';
import { accountIn, isLive } from './data/records.js';
import { composeScan, readContent, readScanState, saveScan, scanDeleted } from './data/scans.js';
import { MB } from './http/input.js';
import { Refusal } from './http/refusal.js';

/** The device's copy of a scan that the server has no content for. */
const heldSchema = z.object({
  scan: z.object({
    userId: idSchema,
    createdAt: z.iso.datetime({ offset: true }),
    goalAtScan: z.enum(GOALS),
    sourceLang: z.string().max(35).nullable().default(null),
    kind: z.enum(['menu', 'meal', 'shelf']).default('menu'),
  }),
  lines: z
    .array(lineSchema)
    .max(LINES_PER_SCAN)
    .refine(
      (lines) => new Set(lines.map(({ id }) => id)).size === lines.length,
      'Two lines share an id',
    ),
});

const schema = z.object({
  scanId: idSchema,
  profile: profileSchema,
  held: heldSchema.optional(),
  edit: editSchema.optional(),
});

const scanUnknown = () => new Refusal('scanUnknown', 'No finished scan of yours has this id.');

/** The ledger row of the guest who paid for this scan, which their next sign-in takes over. */
async function findGuestCharge(transaction, { db }, { scanId, held }) {
  if (!held) throw scanUnknown();
  const guest = pathsOf(db, held.scan.userId);
  const [account, charge] = await transaction.getAll(guest.account, guest.charges.doc(scanId));
  if (!charge.get('claimable')) throw scanUnknown();
  if (!isLive(charge.data(), accountIn(account))) throw scanDeleted();
  return charge;
}

async function readSource(transaction, context, { record }, { scanId, held }) {
  if (record) {
    const { scan, dishes } = await readContent(transaction, context, scanId);
    return { scan, lines: linesOf(dishes) };
  }
  if (!held) throw scanUnknown();
  return { scan: { ...held.scan, id: scanId, userId: context.caller.uid }, lines: held.lines };
}

/** Edits are counted by their digests, so that a repeated request is not a second one. */
function countEdit(edits, edit) {
  const counted = [...new Set([...edits, digest(edit)])];
  if (counted.length > EDITS_PER_SCAN) {
    throw new Refusal('editLimit', `A scan can be corrected ${EDITS_PER_SCAN} times.`);
  }
  return counted;
}

async function run(input, context) {
  const { scanId, profile, edit } = input;
  const [{ tier }, { analyzeLines, knowledge }] = await Promise.all([
    currentEntitlement(context),
    import('../analysis/lines.js'),
  ]);
  // Loaded first, so that the transaction holds its locks only for the analysis of the lines.
  knowledge();

  return context.db.runTransaction(async (transaction) => {
    const state = await readScanState(transaction, context, scanId);
    if (state.deleted) throw scanDeleted();
    const claimed = state.charge ? undefined : await findGuestCharge(transaction, context, input);
    const charge = state.charge ?? claimed.data();
    const { scan, lines: read } = await readSource(transaction, context, state, input);

    const edits = edit ? countEdit(charge.edits, edit) : charge.edits;
    const lines = edit ? applyEdit(read, edit) : read;
    if (lines.length > LINES_PER_SCAN) {
      throw new Refusal('tooManyDishes', `A scan holds at most ${LINES_PER_SCAN} dishes.`);
    }
    const { kind, goalAtScan, checkedOther: checkedBefore } = scan;
    const analysis = analyzeLines(lines, {
      profile,
      tier,
      scanId,
      kind,
      goalAtScan,
      checkedBefore,
    });
    const content = composeScan(scan, analysis, { edits, after: scan.updatedAt });

    if (claimed) transaction.update(claimed.ref, { claimable: false });
    saveScan(transaction, context, {
      account: state.account,
      charge: { ...charge, edits },
      content,
    });
    return content;
  });
}

export const reviseScan = {
  schema,
  maxBytes: 2 * MB,
  // After an upgrade or a new allergen, a device rechecks its whole history.
  callsPerHour: 2000,
  guests: true,
  uses: ['stores'],
  runtime: { memory: '1GiB', concurrency: 8 },
  run,
};
