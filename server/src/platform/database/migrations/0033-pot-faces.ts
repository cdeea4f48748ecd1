export const potFaces = `
  alter table pots add icon text, add photo_hash text;

  create table pot_photos (
    pot_id uuid primary key references pots,
    jpeg bytea not null
  );
`;
