-- Tells one device's changes from another's.
ALTER TABLE sessions ADD id uuid NOT NULL DEFAULT gen_random_uuid();

ALTER TABLE changes
  -- Null for what the server did itself, such as an import.
  ADD session_id uuid,
  -- By its author's clock. Null where only received_at is known.
  ADD made_at timestamptz,
  ADD action uuid,
  ADD kind text,
  ADD details json,
  ADD settles uuid,
  -- Of a conflicting change.
  ADD base_version integer,
  -- Of a change that was sent again after a restore from backup.
  ADD first_applied json,
  -- Of a rejected change. The reason's values are in new_values.
  ADD reason text,
  -- Lets a page of history be measured before it is read.
  ADD value_bytes integer GENERATED ALWAYS AS (
    coalesce(octet_length(new_values::text), 0) + coalesce(octet_length(old_values::text), 0)
      + coalesce(octet_length(details::text), 0)
  ) STORED;

UPDATE changes SET reason = 'unnamed', new_values = json_build_object('fault', message)
WHERE status = 'rejected';

-- A plan's whole log. The condition keeps the planner from trying this index for one record's.
CREATE INDEX ON changes (plan_id, seq) WHERE op IS NOT NULL;

CREATE INDEX ON past_access (plan_id) WHERE role_at_deletion IS NOT NULL;

-- A deleted plan keeps its owner, its records and its photos until it is erased.
DROP TRIGGER drop_photos ON plans;
CREATE TRIGGER drop_photos AFTER UPDATE OF owner_id ON plans FOR EACH ROW
WHEN (NEW.owner_id IS NULL AND OLD.owner_id IS NOT NULL)
EXECUTE FUNCTION drop_plan_photos();
