import { focusManager, onlineManager } from '@tanstack/react-query';
import { Mutex } from 'async-mutex';
import { createStore } from 'zustand/vanilla';
import { AppError } from '../services/errors';
import { adoptGuest } from './adoptGuest';
import { openStorage } from './database';
import { forgetLocal, queries } from './queries';
import { openWorkspace } from './workspace';

/**
 * Who is using the app, and their open workspace. The device remembers that itself, so the app
 * starts without waiting for Firebase, and then follows what Firebase says.
 */
export function createSession(services) {
  const { backend, queryClient, storage } = services;
  const state = createStore(() => ({ ready: false, error: null, workspace: null, online: true }));
  const switching = new Mutex();
  const current = () => state.getState().workspace;
  let device;
  let subscriptions = [];

  function show(workspace) {
    const previous = current();
    previous?.close();
    state.setState({ workspace });
    workspace?.setOnline(state.getState().online);
  }

  /** `account` is null for the guest. */
  async function enter(account, databaseOf) {
    databaseOf ??= await openStorage(storage);
    forgetLocal(queryClient, account?.id ?? 'guest');
    const workspace = await openWorkspace(services, databaseOf, account);
    const report = (code) => (cause) =>
      workspace.status.setState({ backgroundError: new AppError(code, { cause }) });

    const shownGuest = current()?.user === null ? current() : undefined;
    if (account && !(shownGuest?.db ?? databaseOf('guest')).isEmpty()) {
      const guest = shownGuest ?? (await openWorkspace(services, databaseOf, null));
      guest.close();
      await adoptGuest(guest, workspace).catch(report('guestDataStuck'));
    }
    await queryClient.prefetchQuery(queries.profile(workspace));
    show(workspace);
    workspace.capture.recover().catch(report('photoLost'));
  }

  async function leave() {
    show(null);
    await device.remove('session');
  }

  const follow = (account) =>
    switching.runExclusive(async () => {
      const user = current()?.user;
      if (account && account.id !== user?.id) {
        await enter(account);
        await device.write('session', { account });
      } else if (!account && user) await leave();
    });

  function setOnline(online) {
    state.setState({ online });
    onlineManager.setOnline(online);
    focusManager.onFocus();
    current()?.setOnline(online);
  }

  function stop() {
    subscriptions.forEach((unsubscribe) => unsubscribe());
    subscriptions = [];
    current()?.close();
  }

  /** Enters as whoever used the app last. */
  async function resume() {
    const databaseOf = await openStorage(storage);
    device = databaseOf('device');
    const remembered = await device.read('session').catch((error) => {
      // Firebase knows who is signed in, and a guest's records are one tap away.
      if (error.code !== 'storageDamaged') throw error;
    });
    if (remembered) await enter(remembered.account, databaseOf);
  }

  async function start() {
    const fail = (error) => state.setState({ error });
    try {
      stop();
      await switching.runExclusive(resume);
      subscriptions = [
        services.watchConnection(setOnline),
        backend.onAccountChange((account) => follow(account).catch(fail)),
      ];
      state.setState({ ready: true, error: null });
    } catch (error) {
      fail(error);
    }
  }

  async function signOut() {
    await backend.signOut();
    await follow(null);
  }

  /** The server deletes the sign-in last, so after any failure the whole of this can be repeated. */
  async function deleteAccount(password) {
    const workspace = current();
    await backend.confirmPassword(workspace.user, password);
    await backend
      .callerFor(workspace.user.id)('deleteAccount', {})
      .catch((error) => {
        // If only the reply was lost, the next call learns that the account is gone.
        workspace.setOnline(state.getState().online);
        throw error;
      });
    await workspace.erase();
    await signOut();
  }

  return {
    state,
    start,
    stop,
    continueAsGuest: () =>
      switching.runExclusive(async () => {
        await device.write('session', { account: null });
        await enter(null);
      }),
    signIn: async (email, password) => follow(await backend.signIn(email, password)),
    createAccount: async (email, password) => follow(await backend.createAccount(email, password)),
    resetPassword: backend.resetPassword,
    signOut,
    /** Out of onboarding. A guest keeps their anonymous sign-in, which holds their scan count. */
    backToStart: () => (current().user ? signOut() : switching.runExclusive(leave)),
    deleteAccount,
  };
}
