// Each server remembers the drafts that it has just written, and another may have written since.
import { randomUUID } from 'node:crypto';
import { visitInputSchema, type Visit, type VisitInput } from '@visits/domain';
import { afterAll, expect, test } from 'vitest';
import { readCatalogue } from '../../src/catalogue/readCatalogue';
import { visitSaver } from '../../src/visits/saveVisit';
import { anArea, at, aVisit, ok, saveDraft, startTestServer } from '../support';

const server = await startTestServer();
const ada = await server.leader();
afterAll(server.close);

const otherSaver = visitSaver(server.database);
const saveHere = (id: string, changes: Partial<VisitInput>): Promise<Visit> =>
  ok(ada.put(`/visits/${id}`, aVisit(changes)));
const saveElsewhere = async (id: string, changes: Partial<VisitInput>) =>
  otherSaver(
    { leaderId: ada.id, id },
    visitInputSchema.parse(aVisit(changes)),
    await server.database.asServer(readCatalogue),
  );
const note = (notes: string, order: number) => ({ areas: [anArea({ notes, order })] });
const notesOf = ({ areas }: Visit) => areas.map(({ notes }) => notes);

test('saves that take turns between them lose no edit', async () => {
  const id = randomUUID();
  await saveHere(id, note('one', 1));
  await saveElsewhere(id, note('two', 2));
  await saveHere(id, note('three', 3));
  await saveElsewhere(id, note('four', 4));
  const answer = await saveHere(id, note('five', 5));
  expect(notesOf(answer)).toEqual(['one', 'two', 'three', 'four', 'five']);
  expect(await ok(ada.get(`/visits/${id}`))).toEqual(answer);
});

test('a repeat is answered with the visit as it is now', async () => {
  const [id, first] = [randomUUID(), note('one', 1)];
  await saveHere(id, first);
  await saveElsewhere(id, note('two', 2));
  expect(notesOf(await saveHere(id, first))).toEqual(['one', 'two']);
});

test('a save is not refused over what the visit was before', async () => {
  const lineOfBusinessId = await server.addLine();
  const { id } = await saveDraft(ada);
  await saveElsewhere(id, { lineOfBusinessId, updatedAt: at(1) });
  await server.setLineActive(lineOfBusinessId, false);
  expect(await saveHere(id, { lineOfBusinessId, updatedAt: at(2) })).toMatchObject({
    lineOfBusinessId,
  });
});

test('a change number that has come round again, as after a restore, hides no edit', async () => {
  const id = randomUUID();
  await saveHere(id, note('one', 1));
  await saveElsewhere(id, note('two', 2));
  await server.database.executeSql(`
    alter table visits disable trigger number_change;
    update visits set change_number = change_number - 1 where id = '${id}';
    alter table visits enable trigger number_change`);
  expect(notesOf(await saveHere(id, note('three', 3)))).toEqual(['one', 'two', 'three']);
});

test('a save that never gets its turn ends, and can be sent again', async () => {
  const { id } = await saveDraft(ada, note('one', 1));
  const edit = aVisit(note('two', 2));
  await server.database.executeSql(`
    create function lose_turn() returns trigger language plpgsql as 'begin return null; end';
    create trigger lose_turn before update on visits for each row execute function lose_turn()`);
  expect((await ada.put(`/visits/${id}`, edit)).body.code).toBe('unavailable');
  await server.database.executeSql('drop function lose_turn cascade');
  expect(notesOf(await ok(ada.put(`/visits/${id}`, edit)))).toEqual(['one', 'two']);
});
