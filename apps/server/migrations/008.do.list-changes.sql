-- The last change to each entry of a list of plans. An account reads its own list and those of its
-- organisations, so a plan's change writes one row however large the organisation is.
CREATE TABLE list_changes (
  -- A user or an organisation.
  list_id uuid NOT NULL,
  -- A plan, or an organisation when any of its plans may have changed.
  subject_id uuid NOT NULL,
  changed_in xid8 NOT NULL DEFAULT pg_current_xact_id(),
  PRIMARY KEY (subject_id, list_id)
);
CREATE INDEX ON list_changes (list_id, changed_in);

CREATE FUNCTION mark_listed(lists uuid[], subject uuid) RETURNS void LANGUAGE plpgsql AS $$
BEGIN
  INSERT INTO list_changes (list_id, subject_id)
  SELECT DISTINCT list, subject FROM unnest(lists) list WHERE list IS NOT NULL ORDER BY list
  ON CONFLICT (subject_id, list_id) DO UPDATE SET changed_in = excluded.changed_in
  WHERE list_changes.changed_in <> excluded.changed_in;
END
$$;

CREATE FUNCTION lists_with(plan plans) RETURNS uuid[] LANGUAGE plpgsql STABLE AS $$
BEGIN
  RETURN plan.org_id
    || ARRAY(SELECT user_id FROM memberships WHERE plan_id = plan.id AND status = 'active');
END
$$;

CREATE FUNCTION relist() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
  CASE TG_TABLE_NAME
    WHEN 'plans' THEN
      PERFORM mark_listed(OLD.org_id || lists_with(NEW), NEW.id);
    WHEN 'memberships' THEN
      PERFORM mark_listed(ARRAY[OLD.user_id, NEW.user_id], coalesce(NEW.plan_id, OLD.plan_id));
    WHEN 'organisation_members' THEN
      PERFORM mark_listed(ARRAY[OLD.user_id, NEW.user_id], coalesce(NEW.org_id, OLD.org_id));
    WHEN 'users' THEN
      PERFORM mark_listed(lists_with(p), p.id) FROM plans p WHERE p.owner_id = NEW.id;
  END CASE;
  RETURN NULL;
END
$$;

CREATE TRIGGER list AFTER INSERT ON plans FOR EACH ROW EXECUTE FUNCTION relist();

-- Every push moves the counter, which no list shows.
CREATE TRIGGER relist AFTER UPDATE ON plans FOR EACH ROW
WHEN (to_jsonb(OLD) - 'counter' <> to_jsonb(NEW) - 'counter')
EXECUTE FUNCTION relist();

CREATE TRIGGER relist AFTER INSERT OR UPDATE OR DELETE ON memberships FOR EACH ROW
EXECUTE FUNCTION relist();

CREATE TRIGGER relist AFTER INSERT OR UPDATE OR DELETE ON organisation_members FOR EACH ROW
EXECUTE FUNCTION relist();

CREATE TRIGGER relist AFTER UPDATE ON users FOR EACH ROW
WHEN (OLD.display_name IS DISTINCT FROM NEW.display_name)
EXECUTE FUNCTION relist();

-- Only an account's newest rejections are kept.
CREATE INDEX ON changes (user_id, received_at) WHERE status = 'rejected';
