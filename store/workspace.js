import { createStore } from 'zustand/vanilla';
import { createAccount } from './account';
import { createCapture } from './capture';
import { createCards } from './cards';
import { exportLog } from './exportLog';
import { createLog } from './log';
import { createProfile } from './profile';
import { invalidateLocal } from './queries';
import { createRecords } from './records';
import { createRevisions } from './revisions';
import { createScanQueue } from './scanQueue';
import { createScans } from './scans';
import { createSync, createSyncState } from './sync';
import { createWipe } from './wipe';

/**
 * All that one owner has on this device: a signed-in `user`'s, or the guest's when it is null.
 * Nothing goes to the server until `setOnline(true)`.
 */
export async function openWorkspace(services, databaseOf, user) {
  const { files, backend, queryClient, now } = services;
  const owner = user?.id ?? 'guest';
  let open = true;

  const status = createStore(() => ({
    online: false,
    triedSync: false,
    syncError: null,
    backgroundError: null,
    analyzing: null,
  }));
  const db = databaseOf(owner, (key) => open && invalidateLocal(queryClient, owner, key));
  const base = {
    ...services,
    owner,
    db,
    status,
    syncs: Boolean(user),
    isOpen: () => open,
    // An account that was deleted elsewhere can never return for its records.
    call: user ? backend.callerFor(user.id, erase) : backend.callerFor(null),
  };

  const records = createRecords({ ...base, onEdit: () => sync.wake() });
  const profile = createProfile(records);
  const log = createLog({ ...base, records });
  const scans = createScans({ ...base, records });
  const account = createAccount(base);
  const cards = createCards({ ...base, profile });
  const revisions = createRevisions({ ...base, scans, profile });
  const syncState = createSyncState(base);
  const wipe = createWipe({ ...base, scans, syncState });
  const sync = createSync({ ...base, records, scans, wipe, revisions, syncState });
  const hooks = {
    beforeScan: wipe.tellServer,
    afterScan: (scan) => cards.prepare(scan.sourceLang),
  };
  const queue = createScanQueue({ ...base, scans, profile, account, hooks });
  const capture = createCapture({ ...base, queue });

  function close() {
    open = false;
    status.setState({ online: false });
    sync.stop();
    queue.stop();
  }

  async function erase() {
    close();
    await db.exclusively(() => db.removeKinds(() => true));
    await files.removeFolder(owner);
    await files.clearCache();
    account.forget();
  }

  await wipe.eraseIfAsked();

  return {
    owner,
    user,
    status,
    db,
    records,
    profile,
    log,
    scans,
    account,
    cards,
    revisions,
    queue,
    capture,
    exportLog: (range) => exportLog({ ...base, log, account, sync }, range),

    /** Syncs before sending photos, so that one queued before another phone's deletion stays gone. */
    async setOnline(online) {
      status.setState({ online });
      await sync.wake();
      await queue.wake();
    },

    async deleteFoodData() {
      await wipe.request();
      sync.wake();
    },

    /** Sets a damaged value aside. An account then fetches again what the server has of it. */
    async repair(key) {
      await db.exclusively(async () => {
        await db.setAside(key, now());
        await syncState.startOver();
      });
      await sync.wake();
    },

    erase,
    close,
  };
}
