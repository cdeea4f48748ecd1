export const cardReferences = `
  -- A settlement and a refund may share an id. The detail begins "A settlement" or "A refund".
  update exceptions set reference = split_part(detail, ' ', 2) || ' ' || reference
  where kind in ('unknown_card', 'contradicting_card_message');
`;
