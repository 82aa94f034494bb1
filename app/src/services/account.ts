import { existsOnlyOnDevice, Problem, type SignedIn, type User } from '@visits/domain';
import { NoAnswer } from '../api/backend';
import { selectConnection } from '../redux/selectors';
import {
  accountClosed,
  accountOpened,
  catalogueChanged,
  userChanged,
} from '../redux/slices/accountSlice';
import { deviceChanged, type Connection } from '../redux/slices/deviceSlice';
import type { AccountContext, DeviceContext } from './context';
import { loadFirstScreen } from './storage/loadVisits';
import { accountRecords, signedInUserRecord } from './storage/records';
import { createVisitShelf, type VisitShelf } from './storage/visitShelf';
import { succeeds } from './succeeds';
import { createPacer, type Pacer } from './sync/pacer';
import { leaderPass } from './sync/visitSync';

export interface Account extends AccountContext {
  shelf: VisitShelf;
  sync: Pacer;
  setUser(user: User): void;
  refreshProfile(): Promise<void>;
  /** Removes from the device all that the server already holds. */
  clearSynced(): Promise<void>;
  close(expiredEmail?: string): void;
}

interface AccountEvents {
  onExpired(): void;
  onLoadFailed(error: unknown): void;
}

/** Resolves once the first screen can show. The other visits load, then sync, behind it. */
export async function openAccount(
  device: DeviceContext,
  { token, user }: SignedIn,
  events: AccountEvents,
): Promise<Account> {
  const { platform, store, writes } = device;
  const api = platform.backend.account(token);
  const records = accountRecords(writes, user.email);
  // New on every opening: storage may be behind what an earlier run sent, so that run is another writer.
  const writer = platform.newId().slice(-10);
  const connection = (): Connection => selectConnection(store.getState());
  let isOpen = true;

  const context: AccountContext = {
    ...device,
    records,
    isOpen: () => isOpen,
    author: () => ({ writer, now: platform.now(), newId: platform.newId }),
    async call(request) {
      if (!isOpen) throw new Problem('unauthenticated');
      const wasOffline = connection() === 'offline';
      try {
        const answer = await request(api);
        // An answer that set out before the signal went doesn't show that it is back.
        if (wasOffline || connection() !== 'offline')
          store.dispatch(deviceChanged({ connection: 'online' }));
        return answer;
      } catch (error) {
        if (error instanceof NoAnswer && connection() === 'online') {
          store.dispatch(deviceChanged({ connection: 'unreachable' }));
        }
        if (isOpen && error instanceof Problem && error.code === 'unauthenticated')
          events.onExpired();
        throw error;
      }
    },
  };
  const shelf = createVisitShelf(context);

  function setUser(changed: User): void {
    if (!isOpen) return;
    signedInUserRecord(writes).write(changed);
    store.dispatch(userChanged(changed));
  }

  async function refreshProfile(): Promise<void> {
    const [me, catalogue] = await context.call(({ profile, catalogue }) =>
      Promise.all([profile.get(), catalogue.get()]),
    );
    if (!isOpen) return;
    // An OI manager asks every minute, and an answer with no news is to redraw and store nothing.
    const held = store.getState().account;
    if (JSON.stringify(me) !== JSON.stringify(held.user)) setUser(me);
    if (JSON.stringify(catalogue) === JSON.stringify(held.catalogue)) return;
    records.catalogue.write(catalogue);
    store.dispatch(catalogueChanged(catalogue));
  }

  const [catalogue, syncPoint] = await Promise.all([
    records.catalogue.read(),
    records.syncPoint.read(),
    loadFirstScreen(context),
  ]);
  // With no catalogue the stored sync point must not claim that we have the current one.
  if (!catalogue) records.syncPoint.remove();
  store.dispatch(accountOpened({ user, catalogue, firstPull: syncPoint ? 'done' : 'awaited' }));

  const loading = shelf.loadAll();
  loading.catch(events.onLoadFailed);
  const syncVisits = leaderPass(context, shelf, refreshProfile);
  const sync = createPacer(platform.schedule, async (kind) => {
    if (!(await succeeds(loading))) return 'failed';
    if (store.getState().account.user?.role === 'leader') return syncVisits(kind);
    return (await succeeds(refreshProfile())) ? 'done' : 'failed';
  });
  void sync.now('full');

  return {
    ...context,
    shelf,
    sync,
    setUser,
    refreshProfile,
    async clearSynced() {
      await loading;
      sync.stop();
      records.syncPoint.remove();
      records.catalogue.remove();
      for (const visit of shelf.all()) if (!existsOnlyOnDevice(visit)) shelf.drop(visit.id);
      records.firstScreen.remove();
    },
    close(expiredEmail) {
      isOpen = false;
      sync.stop();
      store.dispatch(accountClosed({ expiredEmail: expiredEmail ?? null }));
    },
  };
}
