import { randomUUID } from 'node:crypto';
import { LIMITS, visitSchema } from '@visits/domain';
import { afterAll, describe, expect, test } from 'vitest';
import {
  anArea,
  at,
  aVisit,
  ok,
  pullAll,
  saveCompleted,
  saveDraft,
  startTestServer,
  type Person,
} from '../support';

const server = await startTestServer();
const ada = await server.leader('Ada Byron');
afterAll(server.close);

const newPath = () => `/visits/${randomUUID()}`;
const notesOf = (visit: { areas: { notes: string }[] }) => visit.areas.map(({ notes }) => notes);

async function storedRow(id: string) {
  const sql = 'select row_to_json(visits)::text as row from visits where id = $1';
  return (await server.database.executeSql<{ row: string }>(sql, [id])).rows[0]!.row;
}

describe('refusals', () => {
  test('another leader can neither read, overwrite, complete nor delete a visit', async () => {
    const visit = await saveDraft(ada);
    const path = `/visits/${visit.id}`;
    const [other, manager] = [await server.leader(), await server.oiManager()];

    for (const [caller, status] of [
      [other, 404],
      [manager, 403],
      [server.nobody, 401],
    ] as const) {
      expect((await caller.get(path)).status).toBe(status);
      expect((await caller.put(path, aVisit({ updatedAt: at(9) }))).status).toBe(status);
      expect((await caller.post(`${path}/complete`)).status).toBe(status);
      expect((await caller.delete(path)).status).toBe(status);
    }
    expect(await pullAll(other)).toMatchObject({ visits: [], deletedIds: [] });
    expect(await ok(ada.get(path))).toEqual(visit);
  });

  test('an inactive line stops a new visit and a move to it, but not a draft already on it', async () => {
    const lineOfBusinessId = await server.addLine();
    const [onIt, elsewhere] = [await saveDraft(ada, { lineOfBusinessId }), await saveDraft(ada)];
    await server.setLineActive(lineOfBusinessId, false);
    const edit = aVisit({ lineOfBusinessId, updatedAt: at(5) });

    for (const path of [newPath(), `/visits/${elsewhere.id}`]) {
      const { status, body } = await ada.put(path, edit);
      expect([status, body.code]).toEqual([409, 'lob_inactive']);
    }
    expect((await ada.put(`/visits/${onIt.id}`, edit)).status).toBe(200);
    expect((await ada.post(`/visits/${onIt.id}/complete`)).status).toBe(200);
  });

  test('bad input names its field, and stores nothing', async () => {
    const path = newPath();
    const areas = [anArea(), anArea({ notes: 'x'.repeat(LIMITS.notes + 1) })];
    const { status, body } = await ada.put(path, aVisit({ areas, visitDate: '2025-02-30' }));
    expect([status, Object.keys(body.fields)]).toEqual([400, ['visitDate', 'areas.1.notes']]);
    expect((await ada.put(path, aVisit({ siteTypeId: 'moon' }))).body.fields).toHaveProperty(
      'siteTypeId',
    );
    expect((await ada.get(path)).status).toBe(404);
  });
});

describe('saving', () => {
  test('answers in the documented shape, and never takes a status from the request', async () => {
    const claims = { status: 'completed', emailStatus: 'sent', leaderId: randomUUID() };
    const visit = await ok(ada.put(newPath(), { ...aVisit(), ...claims }));
    expect(visitSchema.parse(visit)).toEqual(visit);
    expect(visit).toMatchObject({ status: 'draft', emailStatus: 'none', leaderId: ada.id });
  });

  test('keeps any text exactly', async () => {
    const text = 'a\u0000 \ud83d \udc00 😀 "\\u0000" \r\n\u2028 \'); {"__proto__": 1} <b>z';
    const areas = [anArea({ notes: text, customTitle: text })];
    const { id } = await saveCompleted(ada, { siteName: text, generalComments: text, areas });
    expect(await ok(ada.get(`/visits/${id}`))).toMatchObject({
      siteName: text,
      generalComments: text,
      areas: [{ notes: text, title: text }],
    });
  });

  test('takes the largest visit that the app allows, in the widest encoding', async () => {
    const notes = '\u0001'.repeat(LIMITS.notes);
    const areas = Array.from({ length: LIMITS.areasPerVisit }, () => anArea({ notes }));
    const generalComments = '\u0001'.repeat(LIMITS.generalComments);
    const { id } = await saveDraft(ada, { areas, generalComments });
    expect(notesOf(await ok(ada.get(`/visits/${id}`)))).toEqual(areas.map(() => notes));
  });

  test('a repeat writes nothing, whatever the case of its id', async () => {
    // Ada's reports from other tests are still going out, and each moves her cursor.
    const [leader, id, input] = [await server.leader(), randomUUID(), aVisit()];
    const first = await ok(leader.put(`/visits/${id}`, input));
    const { cursor } = await pullAll(leader);
    expect(await ok(leader.put(`/visits/${id.toUpperCase()}`, input))).toEqual(first);
    expect((await pullAll(leader, cursor)).visits).toEqual([]);
  });

  test('many devices that create and edit one visit at once all have their say', async () => {
    const path = newPath();
    const areas = Array.from({ length: 30 }, (_, order) => anArea({ order, notes: `${order}` }));
    await Promise.all(areas.map((area) => ok(ada.put(path, aVisit({ areas: [area] })))));
    expect(notesOf(await ok(ada.get(path)))).toEqual(notesOf({ areas }));
  });

  test('saves that share a commit stay with their own leaders, and a refused one stops none', async () => {
    const leaders = await Promise.all(Array.from({ length: 6 }, () => server.leader()));
    const taken = `/visits/${(await saveDraft(ada)).id}`;
    const saveFive = async (leader: Person) => {
      const refused = leader.put(taken, aVisit());
      const saves = Array.from({ length: 5 }, () => saveDraft(leader, { siteName: leader.email }));
      const saved = await Promise.all(saves);
      expect((await refused).status).toBe(404);
      expect((await pullAll(leader)).visits).toEqual(expect.arrayContaining(saved));
      expect((await pullAll(leader)).visits.map(({ siteName }) => siteName)).toEqual(
        saves.map(() => leader.email),
      );
    };
    await Promise.all(leaders.map(saveFive));
  });

  test('text displaced unseen comes back as a conflict, and can be closed after completion', async () => {
    const area = anArea({ notes: 'First' });
    const path = `/visits/${(await saveDraft(ada, { areas: [area] })).id}`;
    const editAt = (seconds: number, notes: string) =>
      aVisit({ areas: [{ ...area, notes, updatedAt: at(seconds), baseUpdatedAt: at(0) }] });
    await ok(ada.put(path, editAt(1, 'From the phone')));
    const merged = await ok(ada.put(path, editAt(2, 'From the tablet')));
    expect(merged).toMatchObject({
      syncState: 'conflict',
      conflicts: [{ text: 'From the phone' }],
    });

    await ok(ada.post(`${path}/complete`));
    const closing = aVisit({ areas: [], resolvedConflictIds: [merged.conflicts[0].id] });
    const closed = await ok(ada.put(path, closing));
    expect(closed).toMatchObject({ status: 'completed', syncState: 'synced', conflicts: [] });
  });

  test('a removed area leaves no text in the database', async () => {
    const area = anArea({ notes: 'Private words' });
    const { id } = await saveDraft(ada, { areas: [area] });
    expect(await storedRow(id)).toContain('Private words');
    await ok(
      ada.put(`/visits/${id}`, aVisit({ areas: [{ ...area, removed: true, updatedAt: at(1) }] })),
    );
    expect(await storedRow(id)).not.toContain('Private words');
  });
});

describe('deleting', () => {
  test('leaves no text, can be repeated, and is not undone by an old copy', async () => {
    const { id } = await saveDraft(ada);
    expect((await ada.delete(`/visits/${id}`)).status).toBe(204);
    expect((await ada.delete(`/visits/${id}`)).status).toBe(204);

    expect(await storedRow(id)).not.toMatch(/North Depot|chocks|warehouse/);
    expect((await ada.put(`/visits/${id}`, aVisit())).body.code).toBe('visit_deleted');
    expect((await ada.get(`/visits/${id}`)).status).toBe(404);
    expect((await ada.post(`/visits/${id}/complete`)).status).toBe(404);
  });

  test('holds even when it overtakes the first save', async () => {
    const path = newPath();
    expect((await ada.delete(path)).status).toBe(404);
    expect((await ada.put(path, aVisit())).body.code).toBe('visit_deleted');
  });

  test('is refused over text that the device has not seen, which it is then offered', async () => {
    const { id, updatedAt } = await saveDraft(ada);
    await ok(ada.put(`/visits/${id}`, aVisit({ generalComments: 'Newer', updatedAt: at(1) })));
    const { body } = await ada.delete(`/visits/${id}?baseUpdatedAt=${updatedAt}`);
    expect(body.code).toBe('visit_changed');
    expect(body.conflicts).toContainEqual(expect.objectContaining({ text: 'Newer' }));
    expect((await ada.get(`/visits/${id}`)).status).toBe(200);
  });
});
