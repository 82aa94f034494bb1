import type { KpiCount } from '@visits/domain';
import type { Transaction } from '../db/database';

// How those who have changed since the year ended stood then. Someone who came later, and dated a
// visit back into it, stands in the first line that they had.
const STANDING_THEN = `
  select distinct on (person_id) person_id, line_of_business_id,
    since < $3 and active and role = 'leader' as was_leader
  from people_history
  where person_id in (select person_id from people_history where since >= $3)
  order by person_id, case when since < $3 then id end desc nulls last,
    line_of_business_id is null, id`;

const LINE = `case when person_id is null then people.line_of_business_id
  else standing.line_of_business_id end`;

const COUNTS = `
  select people.id as "leaderId", display_name as "displayName", email,
    ${LINE} as "lineOfBusinessId", coalesce(completed, 0) as completed
  from people
  left join (${STANDING_THEN}) standing on person_id = people.id
  left join (
    select leader_id, count(*)::int as completed from visit_metrics
    where year = $1 group by leader_id
  ) counted on leader_id = people.id
  where (coalesce(was_leader, active and role = 'leader') or completed > 0)
    and ($2::text is null or ${LINE} = $2)`;

interface Selection {
  year: number;
  lob: string | null;
  /** Null while the year has not ended. */
  endedAt: string | null;
}

export async function countVisits(
  tx: Transaction,
  { year, lob, endedAt }: Selection,
): Promise<KpiCount[]> {
  return (await tx.executeSql<KpiCount>(COUNTS, [year, lob, endedAt])).rows;
}
