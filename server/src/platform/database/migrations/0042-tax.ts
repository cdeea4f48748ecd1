export const tax = `
  create table tax_declarations (
    id uuid primary key references customers,
    nationality text not null,
    is_us_person boolean not null,
    sealed_numbers bytea not null,
    is_complete boolean not null,
    declared_at timestamptz not null
  );
`;
