const DUE_TABLES = [
  'cards',
  'events',
  'incoming_transfers',
  'outgoing_mail',
  'pending_payments',
  'topups',
];

const columns = DUE_TABLES.map(
  (table) => `
    alter table ${table} add failing_since timestamptz;
    create index on ${table} (failing_since, id)
      where failing_since is not null and due_at is not null;`,
);

export const failingWork = `
  ${columns.join('')}

  -- An e-mail to one person is found without reading past a mailing to all.
  create index on outgoing_mail (due_at) where topic is null;
`;
