export const corrections = `
  alter type payment_kind add value 'dispute_refund';
  alter type payment_kind add value 'dispute_take_back';
  alter type payment_kind add value 'recall_return';
  alter type payment_kind add value 'correction_credit';
  alter type payment_kind add value 'correction_debit';
  alter type payment_kind add value 'write_off';

  -- Without moves, so that a round-up writes to no further index.
  create index payments_of_parent on payments (parent_id)
    where parent_id is not null and to_pot_id is null;
`;
