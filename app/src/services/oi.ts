import type { OiApi } from '../api/backend';
import type { Account } from './account';
import { succeeds } from './succeeds';

/** An OI manager works online, so nothing here is queued: a call that fails says so. */
export interface OiService extends OiApi {
  refreshCatalogue(): Promise<void>;
}

export function createOiService(account: () => Account): OiService {
  const call = async <Answer>(request: (oi: OiApi) => Promise<Answer>): Promise<Answer> =>
    account().call(({ oi }) => request(oi));
  const refreshCatalogue = async (): Promise<void> => account().refreshProfile();

  /** The change is made even if the refresh then fails, so that is no reason to reject. */
  async function change<Answer>(request: (oi: OiApi) => Promise<Answer>): Promise<Answer> {
    const answer = await call(request);
    await succeeds(refreshCatalogue());
    return answer;
  }

  return {
    refreshCatalogue,
    kpi: (query) => call((oi) => oi.kpi(query)),
    saveRecord: (kind, id, fields) => change((oi) => oi.saveRecord(kind, id, fields)),
    removeTarget: (id) => change((oi) => oi.removeTarget(id)),
    people: () => call((oi) => oi.people()),
    person: (id) => call((oi) => oi.person(id)),
    updatePerson: (id, patch) => change((oi) => oi.updatePerson(id, patch)),
    importPeople: (file) => call((oi) => oi.importPeople(file)),
  };
}
