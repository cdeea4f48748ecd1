export const cardRules = `
  create table card_rules (
    id uuid primary key,
    account_id uuid not null references accounts,
    pot_id uuid references pots,
    position integer not null,
    scope_key text collate "C" not null,
    scope jsonb not null,
    unique (account_id, scope_key)
  );

  create table declined_card_rules (
    account_id uuid not null references accounts,
    pot_id uuid not null references pots,
    scope_key text collate "C" not null,
    primary key (account_id, pot_id, scope_key)
  );
`;
