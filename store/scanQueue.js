import { monthKeyOf } from './days';
import { forRequest } from './profile';
import { createWorker } from './worker';

/** Failures that say nothing about the photo: it waits, and so do those behind it. */
const WAITS = ['offline', 'signedOut', 'rateLimited'];

/** Every photo is stored first and sent from here, in order, so that online and offline are one path. */
export function createScanQueue({ db, scans, profile, account, call, status, now, newId, hooks }) {
  async function analyze(scan) {
    const answer = await call('analyzeScan', {
      scanId: scan.id,
      createdAt: scan.createdAt,
      image: await scans.photo(scan),
      monthKey: monthKeyOf(now()),
      profile: forRequest({ ...(await profile.read()), goal: scan.goalAtScan }),
    });
    account.learn({ quota: answer.quota });
    await scans.settle(answer);
    hooks.afterScan(answer.scan);
  }

  async function send(scan) {
    status.setState({ analyzing: scan.id });
    try {
      await hooks.beforeScan();
      await analyze(scan);
    } catch (error) {
      const { code = 'unknown', explanation } = error;
      if (code === 'scanDeleted') return await scans.remove(scan.id);
      const waits = WAITS.includes(code) || error.status === 503 || code === 'quotaExhausted';
      await scans.setState(scan.id, {
        status: waits ? 'queued' : 'failed',
        errorCode: code,
        explanation,
      });
      if (code === 'quotaExhausted') await account.refresh();
      else if (waits) throw error;
    } finally {
      status.setState({ analyzing: null });
    }
  }

  const worker = createWorker(async () => {
    let exhausted = false;
    for (const id of db.list('queue')) {
      if (!status.getState().online) return;
      // An unreadable scan shows its own error in History, and must not hold up the others.
      const scan = await scans.read(id).catch(() => null);
      if (scan?.status !== 'queued') continue;
      const parked = scan.errorCode === 'quotaExhausted';
      if (parked) exhausted ||= !(await account.refresh()).canScan;
      if (!(parked && exhausted)) await send(scan);
    }
  });

  /** Queues a prepared photo and returns the scan's id. */
  async function add({ base64, width, height, format }, goal) {
    const scan = {
      id: newId(),
      createdAt: new Date(now()).toISOString(),
      goalAtScan: goal,
      status: 'queued',
      errorCode: null,
      imageUri: `photo.${format}`,
      imageSize: { width, height },
    };
    await scans.add(scan, { photo: base64 });
    worker.wake();
    return scan.id;
  }

  /** Keeps the id, so that a scan whose reply was lost is not charged twice. */
  async function retry(id) {
    await scans.setState(id, { status: 'queued', errorCode: null });
    worker.wake();
  }

  return { ...worker, add, retry };
}
