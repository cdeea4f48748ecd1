export const closingAndTopups = `
  -- Money that comes back to a closed account must be free to leave.
  update pots set locked_until = null, opens_at = null
  where opens_at is not null and account_id in (select id from accounts where state = 'closed');

  create index on topups (account_id) where status in ('open', 'under_review');
`;
