export const pruning = `
  -- The tokens so far name no ancestor, so only its own row shows that one was used again.
  alter table refresh_tokens add is_root boolean not null default true;
  create index on refresh_tokens (phone_id, is_root);

  alter table installations add pruned_session_ended_at timestamptz;

  create index on phones (revoked_at) where revoked_at is not null;
  create index on challenges (expires_at);
  create index on attempts (resets_at);
  create index on recoveries (created_at) where submitted_at is null;
  create index on photos (uploaded_at) where submission_id is null and recovery_id is null;
`;
