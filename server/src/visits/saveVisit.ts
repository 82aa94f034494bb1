import {
  contentAfterSave,
  Problem,
  type Catalogue,
  type VisitContent,
  type VisitInput,
} from '@visits/domain';
import { LRUCache } from 'lru-cache';
import { batched } from '../db/batched';
import type { Database } from '../db/database';
import { readAll, writeAll, type Reading, type Save, type VisitKey } from './visitBatches';
import { draftStanding, requireVisit } from './visitStore';

/** A leader who is typing saves every few seconds. The size counts characters of JSON. */
const RECENT_DRAFTS = { ttl: 30_000, ttlAutopurge: true, maxSize: 4_000_000 };
/** Each try that fails has let another save of the same visit through. */
const MOST_TRIES = 100;

/** Answers with the merged visit, as JSON. */
export type SaveVisit = (key: VisitKey, input: VisitInput, catalogue: Catalogue) => Promise<string>;

const nameOf = ({ leaderId, id }: VisitKey): string => leaderId + id;

/** Joins two JSON objects, so that the content is serialised once for the row and the answer. */
const draftJson = ({ id, leaderId, content, contentJson }: Save): string =>
  `${JSON.stringify(draftStanding(id, leaderId, content)).slice(0, -1)},${contentJson.slice(1)}`;

const changes = ({ content }: Save, { stored }: Reading): boolean =>
  !stored || !('content' in stored) || stored.content !== content;

function saveOver(key: VisitKey, { revision }: Reading, content: VisitContent): Save {
  const contentJson = JSON.stringify(content);
  return { leaderId: key.leaderId, id: key.id, revision, content, contentJson };
}

/**
 * A save reads, merges, and writes only if the visit is still as it was read; otherwise it merges
 * again. No lock is held meanwhile, so saves that arrive together share one read and one commit.
 */
export function visitSaver(database: Database): SaveVisit {
  const read = batched((keys: VisitKey[]) => readAll(database, keys));
  const write = batched((saves: Save[]) => writeAll(database, saves));
  const recentDrafts = new LRUCache<string, Reading>(RECENT_DRAFTS);

  /** Tells whether the visit was still as it was read, and so was written. */
  async function commit(save: Save, { stored }: Reading): Promise<boolean> {
    const revision = await write(save);
    if (revision && stored?.status !== 'completed') {
      const draft: Reading = { stored: { status: 'draft', content: save.content }, revision };
      recentDrafts.set(nameOf(save), draft, { size: save.contentJson.length });
    }
    return revision !== undefined;
  }

  /**
   * Skips the read for a draft that this server has just written. Only a write proves that it is
   * still current, so a refusal or a repeat is left to `saveOverStored`.
   */
  async function saveOverRecent(
    key: VisitKey,
    input: VisitInput,
    catalogue: Catalogue,
  ): Promise<string | null> {
    const recent = recentDrafts.get(nameOf(key));
    if (!recent) return null;
    try {
      const save = saveOver(key, recent, contentAfterSave(recent.stored, input, catalogue));
      return changes(save, recent) && (await commit(save, recent)) ? draftJson(save) : null;
    } catch (error) {
      if (error instanceof Problem) return null;
      throw error;
    }
  }

  const saveOverStored: SaveVisit = async (key, input, catalogue) => {
    for (let tries = 0; tries < MOST_TRIES; tries++) {
      const reading = await read(key);
      // An id that can be neither read nor created is another leader's.
      if (!reading.stored && tries > 0) throw new Problem('not_found');

      const save = saveOver(key, reading, contentAfterSave(reading.stored, input, catalogue));
      if (changes(save, reading) && !(await commit(save, reading))) continue;

      return reading.stored?.status === 'completed'
        ? JSON.stringify(await database.asLeader(key.leaderId, (tx) => requireVisit(tx, key.id)))
        : draftJson(save);
    }
    throw new Problem('unavailable');
  };

  return async (...request) => (await saveOverRecent(...request)) ?? saveOverStored(...request);
}
