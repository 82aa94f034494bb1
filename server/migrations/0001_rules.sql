-- What Drizzle's schema can't say: who may see what, and what every write must also do.

-- The privacy wall -------------------------------------------------------------------------------

CREATE FUNCTION act_for_leader(leader uuid) RETURNS text LANGUAGE sql
  RETURN set_config('visits.leader_id', leader::text, true);
--> statement-breakpoint
CREATE FUNCTION current_leader() RETURNS uuid LANGUAGE sql STABLE
  RETURN nullif(current_setting('visits.leader_id', true), '')::uuid;
--> statement-breakpoint
GRANT USAGE ON SCHEMA public TO visits_leader, visits_oi;
--> statement-breakpoint
GRANT SELECT ON installation, catalogue_version, lines_of_business, site_types, areas, targets, people
  TO visits_leader, visits_oi;
--> statement-breakpoint
GRANT SELECT, INSERT, UPDATE ON visits, follow_ups TO visits_leader;
--> statement-breakpoint
GRANT INSERT ON visit_metrics TO visits_leader;
--> statement-breakpoint
GRANT SELECT ON visit_metrics, people_history TO visits_oi;
--> statement-breakpoint
GRANT INSERT, UPDATE ON lines_of_business, site_types, areas TO visits_oi;
--> statement-breakpoint
GRANT INSERT, UPDATE, DELETE ON targets TO visits_oi;
--> statement-breakpoint
-- Not email or role: changing either would be a way to another person's notes.
GRANT INSERT, UPDATE (display_name, line_of_business_id, active) ON people TO visits_oi;
--> statement-breakpoint
ALTER TABLE visits ENABLE ROW LEVEL SECURITY;
--> statement-breakpoint
CREATE POLICY own_visits ON visits TO visits_leader USING (leader_id = current_leader());
--> statement-breakpoint
ALTER TABLE follow_ups ENABLE ROW LEVEL SECURITY;
--> statement-breakpoint
CREATE POLICY own_follow_ups ON follow_ups TO visits_leader
  USING (leader_id = current_leader())
  WITH CHECK (leader_id = current_leader()
    AND EXISTS (SELECT FROM visits WHERE visits.id = visit_id AND visits.status = 'completed'));
--> statement-breakpoint
ALTER TABLE visit_metrics ENABLE ROW LEVEL SECURITY;
--> statement-breakpoint
CREATE POLICY own_metrics ON visit_metrics FOR INSERT TO visits_leader
  WITH CHECK (leader_id = current_leader()
    AND EXISTS (SELECT FROM visits WHERE visits.id = visit_id AND visits.status = 'completed'));
--> statement-breakpoint
CREATE POLICY all_metrics ON visit_metrics FOR SELECT TO visits_oi USING (true);
--> statement-breakpoint
ALTER TABLE people ENABLE ROW LEVEL SECURITY;
--> statement-breakpoint
CREATE POLICY own_record ON people TO visits_leader USING (id = current_leader());
--> statement-breakpoint
CREATE POLICY all_people ON people TO visits_oi USING (true);
--> statement-breakpoint
CREATE POLICY adds_only_leaders ON people AS RESTRICTIVE FOR INSERT TO visits_oi
  WITH CHECK (role = 'leader');
--> statement-breakpoint

-- Each leader's order of commits -----------------------------------------------------------------

-- Held until the commit, so that a later number is never visible before an earlier one.
CREATE FUNCTION lock_leader(leader uuid) RETURNS void LANGUAGE sql
  RETURN pg_advisory_xact_lock(uuid_hash_extended(leader, 0));
--> statement-breakpoint
CREATE FUNCTION number_change() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
  PERFORM lock_leader(NEW.leader_id);
  SELECT change_number + 1 INTO NEW.change_number FROM visits
    WHERE leader_id = NEW.leader_id ORDER BY change_number DESC LIMIT 1;
  NEW.change_number := coalesce(NEW.change_number, 1);
  RETURN NEW;
END $$;
--> statement-breakpoint
CREATE TRIGGER number_change BEFORE INSERT OR UPDATE ON visits
  FOR EACH ROW EXECUTE FUNCTION number_change();
--> statement-breakpoint
CREATE FUNCTION renumber_visit() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
  UPDATE visits SET change_number = DEFAULT WHERE id = NEW.visit_id;
  RETURN NULL;
END $$;
--> statement-breakpoint
CREATE TRIGGER renumber_visit AFTER INSERT OR UPDATE ON follow_ups
  FOR EACH ROW EXECUTE FUNCTION renumber_visit();
--> statement-breakpoint
CREATE FUNCTION refuse_reopening() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
  RAISE check_violation USING MESSAGE = 'A completed or deleted visit stays as it is';
END $$;
--> statement-breakpoint
CREATE TRIGGER refuse_reopening BEFORE UPDATE ON visits FOR EACH ROW
  WHEN (OLD.status <> 'draft'
    AND (OLD.status, OLD.completed_at, OLD.line_of_business_id, OLD.site_type_id, OLD.visit_date)
    IS DISTINCT FROM
    (NEW.status, NEW.completed_at, NEW.line_of_business_id, NEW.site_type_id, NEW.visit_date))
  EXECUTE FUNCTION refuse_reopening();
--> statement-breakpoint

-- Saves that arrive together ---------------------------------------------------------------------
-- Both functions run in the leader role and act for one leader at a time, so row-level security
-- judges each save exactly as it would judge it alone. A row's revision is the transaction that
-- wrote it, and not its change number, which comes round again after a restore.

-- One row for each id, in order: nulls where that leader has no such visit.
CREATE FUNCTION read_visits(leader_ids uuid[], visit_ids uuid[])
  RETURNS TABLE (status visit_status, revision xid, content text)
  LANGUAGE plpgsql SET role = visits_leader AS $$
BEGIN
  FOR slot IN 1 .. cardinality(visit_ids) LOOP
    PERFORM act_for_leader(leader_ids[slot]);
    SELECT v.status, v.xmin, v.content INTO status, revision, content
      FROM visits v WHERE v.id = visit_ids[slot];
    RETURN NEXT;
  END LOOP;
END $$;
--> statement-breakpoint
-- Writes each save unless its visit has changed since it was read, and lists those written.
-- The contents come apart from the rest, one a line, which spares escaping JSON inside JSON.
CREATE FUNCTION write_visits(saves json, content_lines text)
  RETURNS TABLE (slot integer, revision xid) LANGUAGE plpgsql SET role = visits_leader AS $$
DECLARE
  save record;
  contents text[] := string_to_array(content_lines, E'\n');
BEGIN
  -- In the order of the leaders, so that two servers' batches can't deadlock.
  FOR save IN
    SELECT * FROM json_to_recordset(saves) AS (slot integer, id uuid, "leaderId" uuid,
      revision xid, "lineOfBusinessId" text, "siteTypeId" text, "visitDate" date)
    ORDER BY "leaderId"
  LOOP
    PERFORM act_for_leader(save."leaderId"), lock_leader(save."leaderId");
    IF save.revision IS NULL THEN
      INSERT INTO visits (id, leader_id, line_of_business_id, site_type_id, visit_date, content)
        VALUES (save.id, save."leaderId", save."lineOfBusinessId", save."siteTypeId",
          save."visitDate", contents[save.slot + 1])
        ON CONFLICT (id) DO NOTHING
        RETURNING save.slot, xmin INTO slot, revision;
    ELSE
      UPDATE visits SET line_of_business_id = save."lineOfBusinessId",
          site_type_id = save."siteTypeId", visit_date = save."visitDate",
          content = contents[save.slot + 1]
        WHERE id = save.id AND xmin = save.revision
        RETURNING save.slot, xmin INTO slot, revision;
    END IF;
    IF FOUND THEN RETURN NEXT; END IF;
  END LOOP;
END $$;
--> statement-breakpoint
-- They choose their own role and leader, so neither role may call them.
REVOKE EXECUTE ON FUNCTION read_visits, write_visits FROM PUBLIC;
--> statement-breakpoint
-- A draft is rewritten many times. It stays in its row, compressed, because every save waits
-- whenever PostgreSQL's log needs a new file.
ALTER TABLE visits ALTER content SET STORAGE MAIN;
--> statement-breakpoint
DO $$
BEGIN
  ALTER TABLE visits ALTER content SET COMPRESSION lz4;
EXCEPTION WHEN feature_not_supported THEN
  -- The other method is far slower, so without lz4 a draft that fits a page is left whole.
  ALTER TABLE visits SET (toast_tuple_target = 8160);
END $$;
--> statement-breakpoint

-- People and the catalogue -----------------------------------------------------------------------

CREATE FUNCTION record_standing() RETURNS trigger
  LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  INSERT INTO people_history (person_id, role, line_of_business_id, active)
    VALUES (NEW.id, NEW.role, NEW.line_of_business_id, NEW.active);
  IF NOT NEW.active THEN DELETE FROM sessions WHERE person_id = NEW.id; END IF;
  RETURN NULL;
END $$;
--> statement-breakpoint
CREATE TRIGGER record_first_standing AFTER INSERT ON people
  FOR EACH ROW EXECUTE FUNCTION record_standing();
--> statement-breakpoint
CREATE TRIGGER record_new_standing AFTER UPDATE ON people FOR EACH ROW
  WHEN ((OLD.role, OLD.line_of_business_id, OLD.active)
    IS DISTINCT FROM (NEW.role, NEW.line_of_business_id, NEW.active))
  EXECUTE FUNCTION record_standing();
--> statement-breakpoint
CREATE FUNCTION renew_catalogue_version() RETURNS trigger
  LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  INSERT INTO catalogue_version DEFAULT VALUES ON CONFLICT (single) DO UPDATE SET version = DEFAULT;
  RETURN NULL;
END $$;
--> statement-breakpoint
CREATE TRIGGER renew_version BEFORE INSERT OR UPDATE OR DELETE ON lines_of_business
  EXECUTE FUNCTION renew_catalogue_version();
--> statement-breakpoint
CREATE TRIGGER renew_version BEFORE INSERT OR UPDATE OR DELETE ON site_types
  EXECUTE FUNCTION renew_catalogue_version();
--> statement-breakpoint
CREATE TRIGGER renew_version BEFORE INSERT OR UPDATE OR DELETE ON areas
  EXECUTE FUNCTION renew_catalogue_version();
--> statement-breakpoint
CREATE TRIGGER renew_version BEFORE INSERT OR UPDATE OR DELETE ON targets
  EXECUTE FUNCTION renew_catalogue_version();
