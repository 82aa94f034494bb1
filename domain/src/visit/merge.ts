import { laterStamp } from '../time';
import { areaKey, areasByKey, REMOVED_AREA, toAreaLists } from './areas';
import type { Conflict } from './conflict';
import type { AreaInput, EditStamp, VisitInput } from './input';
import { perField, pickFields, type VisitArea, type VisitContent } from './record';
import {
  asConflict,
  distinctConflicts,
  notesOf,
  placeOf,
  survivesIn,
  TEXT_FIELDS,
  textInPlaceOf,
  type TypedText,
} from './texts';
import { covers, singleEditWriter, supersede, versionOf, type Version } from './version';

/** Stands for every client that sends neither a writer nor a base: among them the latest wins. */
const ANY_CLIENT = 'any';

function editVersion({ origin, updatedAt, baseUpdatedAt }: EditStamp): Version {
  if (origin) return { writer: origin.writer, updatedAt, seen: origin.seen };
  // With a base but no writer, each edit is its own writer, which lets a repeat be recognised.
  return { writer: baseUpdatedAt ? singleEditWriter(updatedAt) : ANY_CLIENT, updatedAt };
}

interface Outcome {
  editWins: boolean;
  /** The loser was never in front of whoever made the winner. */
  unseen: boolean;
  version: Version;
}

const unchanged = (version: Version): Outcome => ({ editWins: false, unseen: false, version });

function contest(stored: Version, edit: EditStamp, sameText: boolean): Outcome {
  const incoming = editVersion(edit);
  const tied = incoming.updatedAt === stored.updatedAt;
  const alreadyMerged = edit.origin
    ? covers(stored, incoming)
    : tied
      ? sameText
      : covers(stored, incoming) || edit.updatedAt === edit.baseUpdatedAt;
  if (alreadyMerged) return unchanged(stored);

  const latestSimplyWins = incoming.writer === ANY_CLIENT && !tied;
  if (incoming.updatedAt <= stored.updatedAt) {
    return { editWins: false, unseen: !latestSimplyWins, version: supersede(stored, incoming) };
  }
  // A base alone can't tell a device's own unanswered edit from another's, so a writer outranks it.
  const sawStored = edit.origin
    ? covers(incoming, stored)
    : (edit.baseUpdatedAt ?? '') >= stored.updatedAt;
  return {
    editWins: true,
    unseen: !sawStored && !latestSimplyWins,
    version: supersede(incoming, stored),
  };
}

export type TitleLookup = (area: AreaInput) => string;

function toVisitArea(
  edit: AreaInput,
  stored: VisitArea | undefined,
  titleOf: TitleLookup,
): VisitArea {
  const { id, areaOfInterestId, customTitle, suggested } = edit;
  const {
    notes = stored?.notes ?? '',
    rating = stored?.rating ?? null,
    order = stored?.order ?? 0,
  } = edit;
  const { writer, updatedAt, seen } = editVersion(edit);
  // Spreading into a larger literal is slow enough on Node 20 to be most of a merge.
  const card = { writer, updatedAt, seen, id, areaOfInterestId, order, suggested };
  if (edit.removed) return Object.assign(card, REMOVED_AREA);
  const title = edit.title || customTitle || stored?.title || titleOf(edit);
  return Object.assign(card, { customTitle, title, notes, rating });
}

function mergeAreas(
  cards: Map<string, VisitArea>,
  edits: readonly AreaInput[],
  titleOf: TitleLookup,
  displaced: TypedText[],
): void {
  const keysById = new Map([...cards].map(([key, area]) => [area.id, key]));
  for (const edit of edits) {
    const key = keysById.get(edit.id) ?? areaKey(edit);
    const stored = cards.get(key);
    const incoming = toVisitArea(edit, stored, titleOf);
    if (!stored) {
      cards.set(key, incoming);
      keysById.set(edit.id, key);
      continue;
    }
    // A client that uses another id for this card has evidently never seen the stored one.
    const stamp =
      edit.id === stored.id ? edit : { ...edit, baseUpdatedAt: edit.baseUpdatedAt ?? '0' };
    const { editWins, unseen, version } = contest(stored, stamp, stored.notes === incoming.notes);
    if (unseen) displaced.push(notesOf(editWins ? stored : incoming));
    const { id, areaOfInterestId } = stored;
    if (version !== stored) {
      cards.set(key, {
        ...(editWins ? incoming : stored),
        ...versionOf(version),
        id,
        areaOfInterestId,
      });
    }
  }
}

/** Drops each conflict that was resolved, or whose text lives on in the current or a later one. */
function settleConflicts(
  content: VisitContent,
  displaced: readonly TypedText[],
  resolvedIds: readonly string[],
): VisitContent {
  if (displaced.length === 0 && content.conflicts.length === 0) return content;
  const candidates = distinctConflicts(
    [...content.conflicts, ...displaced.map(asConflict)],
    [...content.resolvedConflictIds, ...resolvedIds],
  );
  const isRedundant = (conflict: Conflict, index: number): boolean =>
    survivesIn(conflict.text, textInPlaceOf(content, conflict)?.text) ||
    candidates
      .slice(index + 1)
      .some(
        (later) => placeOf(later) === placeOf(conflict) && survivesIn(conflict.text, later.text),
      );
  const conflicts = candidates.filter((conflict, index) => !isRedundant(conflict, index));
  const closed = content.conflicts.filter((was) => !conflicts.some(({ id }) => id === was.id));
  return {
    ...content,
    conflicts,
    resolvedConflictIds: [...content.resolvedConflictIds, ...closed.map(({ id }) => id)],
  };
}

/**
 * Merges a device's edits into the stored visit. Each field and each area keeps its latest edit,
 * and text that lost without having been seen becomes a conflict.
 */
export function mergeVisit(
  stored: VisitContent | null,
  input: VisitInput,
  titleOf: TitleLookup,
): VisitContent {
  const displaced: TypedText[] = [];
  const { location = null, generalComments = '' } = input;
  const given = { ...input, location, generalComments };
  const wholeVisitStamp = { updatedAt: input.updatedAt, baseUpdatedAt: input.baseUpdatedAt };
  const outcomes = perField((name): Outcome => {
    const edit = input.fieldStamps?.[name] ?? wholeVisitStamp;
    if (!stored) return { editWins: true, unseen: false, version: editVersion(edit) };
    if (input[name] === undefined) return unchanged(stored.versions[name]);
    const field = TEXT_FIELDS.find((textField) => textField === name);
    const outcome = contest(stored.versions[name], edit, !field || stored[field] === input[field]);
    if (field && outcome.unseen) {
      const text = (outcome.editWins ? stored : given)[field];
      const version = outcome.editWins ? stored.versions[field] : editVersion(edit);
      displaced.push({ field, area: null, text, version });
    }
    return outcome;
  });

  const cards = stored ? areasByKey(stored) : new Map<string, VisitArea>();
  mergeAreas(cards, input.areas, titleOf, displaced);

  const versions = perField((name) => outcomes[name].version);
  const { areas, removedAreas } = toAreaLists(cards);
  const merged: VisitContent = {
    createdAt: stored?.createdAt ?? input.createdAt,
    updatedAt: [...Object.values(versions), ...cards.values()]
      .map((version) => version.updatedAt)
      .reduce(laterStamp, stored?.updatedAt ?? input.updatedAt),
    versions,
    areas,
    removedAreas,
    conflicts: stored?.conflicts ?? [],
    resolvedConflictIds: stored?.resolvedConflictIds ?? [],
    ...pickFields((name) => (stored && !outcomes[name].editWins ? stored : given)),
  };
  return settleConflicts(merged, displaced, input.resolvedConflictIds ?? []);
}
