-- False for a plan that is only lent to its organisation, as every stored one is.
ALTER TABLE plans ADD org_owns boolean NOT NULL DEFAULT false,
  ADD CHECK (org_id IS NOT NULL OR NOT org_owns);

-- What the device called itself when it signed in.
ALTER TABLE sessions ADD device text;

-- Lets a deleted account's other devices learn why they are refused. It names nobody.
CREATE TABLE orphaned_tokens (
  token_hash bytea PRIMARY KEY,
  expires_at timestamptz NOT NULL
);
