const SPELLINGS = {
  ß: 'ss',
  æ: 'ae',
  œ: 'oe',
  ĳ: 'ij',
  þ: 'th',
  ø: 'o',
  ł: 'l',
  đ: 'd',
  ð: 'd',
  ħ: 'h',
  ı: 'i',
};

// Not `translate`, which goes byte by byte in a database without an encoding.
const plainName = Object.entries(SPELLINGS).reduce(
  (name, [letter, plain]) => `replace(${name}, '${letter}', '${plain}')`,
  'search_name',
);

export const plainNames = `
  update customers set search_name = ${plainName} where search_name <> ${plainName};
`;
