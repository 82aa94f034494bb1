import { nextStep, Problem, type LocalVisit } from '@visits/domain';
import type { AccountContext } from '../context';
import type { VisitShelf } from '../storage/visitShelf';
import { sendStep } from './sendStep';

export interface Outbox {
  /** Sends what is waiting, and tells whether nothing is left to try again. */
  drain(): Promise<boolean>;
  /** Gives refused visits another chance, since the cause may have been mended on the server. */
  forgetRefusals(): void;
}

/** Enough for any visit's backlog, and a stop to two sides that never come to agree. */
const MOST_STEPS_PER_VISIT = 40;

export function createOutbox(account: AccountContext, shelf: VisitShelf): Outbox {
  /** Each refused visit as it was then. Any change to it earns a new attempt. */
  const refused = new Map<string, LocalVisit | undefined>();
  /** Whichever visit last met silence goes last, in case it was the cause. */
  const lastUnanswered = new Map<string, number>();
  let failures = 0;

  async function drainVisit(id: string): Promise<boolean> {
    for (let steps = 0; steps < MOST_STEPS_PER_VISIT; steps++) {
      const sent = shelf.get(id);
      const step = sent && sent !== refused.get(id) ? nextStep(sent) : null;
      if (!sent || !step) return true;
      const result = await account.call((api) => sendStep(api.visits, id, step));
      const current = shelf.get(id);
      if (!current) return true;
      // A refusal of an earlier revision says nothing of this one, which has a pass coming.
      if (result.refused && current.updatedAt !== sent.updatedAt) return true;
      const answered = result.effect(current);
      if (answered) shelf.hold([answered]);
      else shelf.drop(id);
      if (result.refused) refused.set(id, shelf.get(id));
      // The leader is typing. Their next save waits for its own pass, not for this one's answer.
      if (current !== sent && step.kind === 'save' && !current.unsentCompletion) return true;
    }
    return false;
  }

  return {
    forgetRefusals: () => refused.clear(),
    async drain() {
      const turnOf = (id: string): number => lastUnanswered.get(id) ?? 0;
      const waiting = shelf.unsentIds();
      let finished = true;
      for (const id of waiting.sort((a, b) => turnOf(a) - turnOf(b))) {
        try {
          finished = (await drainVisit(id)) && finished;
        } catch (error) {
          finished = false;
          lastUnanswered.set(id, ++failures);
          // A server error may concern this visit alone. Anything else would meet the others too.
          if (!(error instanceof Problem && error.status === 500)) break;
        }
      }
      return finished;
    },
  };
}
