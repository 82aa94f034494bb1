import type { LocalVisit } from '@visits/domain';
import { pullEnded } from '../../redux/slices/accountSlice';
import type { AccountContext } from '../context';
import type { VisitShelf } from '../storage/visitShelf';
import { succeeds } from '../succeeds';
import { createOutbox } from './outbox';
import type { PassKind, PassOutcome } from './pacer';
import { pullVisits } from './pull';

const awaitsMail = (visit: LocalVisit): boolean =>
  visit.emailStatus === 'queued' ||
  visit.followUps.some(({ status, unsent }) => status === 'queued' && unsent === null);

/** A leader's pass. The outbox goes first, so a pull that fails never keeps notes on the phone. */
export function leaderPass(
  account: AccountContext,
  shelf: VisitShelf,
  refreshProfile: () => Promise<void>,
): (kind: PassKind) => Promise<PassOutcome> {
  const outbox = createOutbox(account, shelf);
  return async (kind) => {
    if (kind === 'full') outbox.forgetRefusals();
    let finished = await outbox.drain();
    if (kind === 'full') {
      const pulled = await succeeds(pullVisits(account, shelf, refreshProfile));
      if (account.isOpen()) account.store.dispatch(pullEnded({ succeeded: pulled }));
      // The pull may have shown that the server lacks something.
      finished = pulled && finished && (await outbox.drain());
    }
    if (!finished) return 'failed';
    return shelf.all().some(awaitsMail) ? 'waiting' : 'done';
  };
}
