import { expect, test } from 'vitest';
import { matchName } from './match-name.ts';

function check(typed: string, holder: string) {
  const [firstName, lastName] = holder.split('|') as [string, string];

  return matchName(typed, { firstName, lastName });
}

const anna = 'Anna Maria|van der Berg';
const jan = 'Jan|Bakker';
const lucia = 'Lucía|García Romero';
const eva = 'Eva|Jansen e/v de Wit';
const sukarno = '|Sukarno';

test.for([
  ['ANNA MARIA VAN DER BERG', anna],
  ['Anna van der Berg', anna],
  ['A. van der Berg', anna],
  ['A.M. v.d. Berg', anna],
  ['AM vd Berg', anna],
  ['Anna M. Berg', anna],
  ['Anna Vanderberg', anna],
  ['Anna van den Berg', anna],
  ['Berg, A.M. van der', anna],
  ['Van der Berg, Anna', anna],
  ['Mevr. A. van der Berg', anna],
  ['zoe van t hoff', 'Zoë|van ’t Hoff'],
  ["Hoff, Z. van 't", 'Zoë|van ’t Hoff'],
  ['L. Sorensen', 'Łukasz|Sørensen'],
  ['I. Yilmaz', 'İpek|Yılmaz'],
  ['S. OBriain', 'Seán|Ó Briain'],
  ['Le Van', 'Văn|Lê'],
  ['V.D. Jansen', 'Vera Dina|Jansen'],
  ['MR Jansen', 'Mark Rob|Jansen'],
  ['IJ. de Vries', 'IJsbrand|de Vries'],
  ['Th.Chr. Jansen', 'Theo Christiaan|Jansen'],
  ['Annemarie Jansen', 'Anne-Marie|Jansen'],
  ['E. de Wit', 'Eva|Jansen-de Wit'],
  ['Μ. Παπας', 'Μαρία|Παπάς'],

  ['De heer J. Bakker', jan],
  ['Hr J Bakker', jan],
  ['ing. J. Bakker', jan],
  ['jhr. J. Bakker', jan],
  ['Prof.dr.ir. J. Bakker', jan],
  ['t.n.v. de heer drs. J. Bakker RA', jan],
  ['Bakker, dhr. J.', jan],
  ['Jan Bakker, MSc', jan],
  ['De heer J. de Heer', 'Jan|de Heer'],
  ['De Heer, J.', 'Jan|de Heer'],
  ['Bakker MA', 'Maria Anna|Bakker'],
  ['ING Bakker', 'Ida Nora Greta|Bakker'],

  ['Lucía García', lucia],
  ['L. Romero', lucia],
  ['Garcia-Romero, Lucia', lucia],
  ['J. Ortega', 'José|Ortega y Gasset'],
  ['Tiago Santos', 'Tiago|dos Santos'],
  ['T. dos Santos', 'Tiago|da Silva dos Santos'],
  ['Jan Bakker', 'Jan|Bakker Jr.'],
  ['J. Bakker jr', 'Jan|Bakker, Jr.'],
  ['E. Jansen', eva],
  ['Eva de Wit', eva],
  ['Mw. E. de Wit-Jansen', eva],
  ['E. Jansen e.v. de Wit', 'Eva|Jansen-de Wit'],
  ['A. Das', 'Anita|Das-Bakker'],

  ['Poorte, A. voor de', 'Anna|voor de Poorte'],
  ['A. v/d Poorte', 'Anna|voor de Poorte'],
  ['Santos, Tiago dos', 'Tiago|dos Santos'],
  ['Vrielink, J. Oude', 'Jan|Oude Vrielink'],

  ['SUKARNO', sukarno],
  ['De heer Sukarno', sukarno],
  ['Sukarno Sukarno', sukarno],
  ['Mr Sukarno', '-|Sukarno'],
  ['Mr Sukarno', 'Sukarno|.'],
] as const)('"%s" matches %s', ([typed, holder]) => {
  expect(check(typed, holder)).toEqual({ result: 'match' });
});

test.for([
  ['Ana van der Berg', anna, 'Anna van der Berg'],
  ['Anna van der Breg', anna, 'Anna van der Berg'],
  ['Anna Marie Bergh', anna, 'Anna Maria van der Berg'],
  ['Anna Sophie van der Berg', anna, 'Anna van der Berg'],
  ['Anna van der Berg-Smit', anna, 'Anna van der Berg'],
  ['A. van der Burg', anna, 'A. van der Berg'],
  ['A.X. van der Berg', anna, 'A. van der Berg'],
  ['Eva Janssen', 'Eva|Jansen-de Wit', 'Eva Jansen'],
  ['Th. Janssen', 'Theo|Jansen', 'Th. Jansen'],
  ['Joerg Mueller', 'Jörg|Müller', 'Jörg Müller'],
  ['De heer J. Baker', jan, 'J. Bakker'],
  ['J. de Heer-Bakker', jan, 'J. Bakker'],
  ['J. Bakker en/of A. Smit', jan, 'J. Bakker'],
  ['Lucia Garsia', lucia, 'Lucía García'],
  ['Lucya García', lucia, 'Lucía García'],
  ['Lucía García López', lucia, 'Lucía García'],
  ['Tiago Santoz', 'Tiago|dos Santos', 'Tiago Santos'],
  ['Jan Baker', 'Jan|Bakker Jr.', 'Jan Bakker'],
  ['J. Hendriksenn', 'Jan|Hendriksen Jr.', 'J. Hendriksen'],
  ['Jan Bakker Sr.', 'Jan|Bakker Jr.', 'Jan Bakker Jr.'],
  ['E. Janssen', eva, 'E. Jansen'],
  ['E. Jansen e/v Smit', eva, 'E. Jansen'],
  ['Ana I. Fernandez', 'Ana|Fernandez-Li', 'Ana Fernandez'],
  ['Y. El Amrany', 'Yassin|El-Amrani', 'Y. El Amrani'],
  ['Sukarmo', sukarno, 'Sukarno'],
] as const)('"%s" is close to %s, and learns only "%s"', ([typed, holder, registeredName]) => {
  expect(check(typed, holder)).toEqual({ result: 'close_match', registeredName });
  expect(check(registeredName, holder)).toEqual({ result: 'match' });
});

test.for([
  ['van der Berg', anna],
  ['Bergh', anna],
  ['Mevr. van der Berg', anna],
  ['Anna', anna],
  ['A', anna],
  ['A. B.', anna],
  ['B. van der Berg', anna],
  ['Anouk van der Berg', anna],
  ['Anna van der Meer', anna],
  ['z y x a van der Berg', anna],
  ['%', anna],
  ['van Dijk', 'Jan|van Dijk'],
  ['van Dijk', 'Jan|Dijk'],
  ['Mrs Dijk', 'Mars|Dijk'],
  ['Jansen-Peters', 'Peter|Jansen-Peters'],
  ['Y. El', 'Yassin|El-Amrani'],
  ['B. Lu', 'Bo|Li'],
  ['Th. Jansen', 'Tom|Jansen'],
  ['De heer Bakker', jan],
  ['De heer Bakker', 'Peer|Bakker'],
  ['ing. Bakker', 'Inge|Bakker'],
  ['jhr. P. Bakker', jan],
  ['Fam. Bakker', jan],
  ['García Romero', lucia],
  ['María García', lucia],
  ['Lucía López', lucia],
  ['K. Ortega y Gasset', 'Yolanda|Ortega y Gasset'],
  ['Mevr. Ortega y Gasset', 'Yolanda|Ortega y Gasset'],
  ['Tiago dos', 'Tiago|dos Santos'],
  ['Tiago dos Reis', 'Tiago|dos Santos'],
  ['Jan Jr.', 'Jan|Bakker Jr.'],
  ['Jan Smit Jr.', 'Jan|Bakker Jr.'],
  ['Janssen e/v de Wit', eva],
  ['A. voor de Wind', 'Anna|voor de Poorte'],
  ['J. Oude Elferink', 'Jan|Oude Vrielink'],
  ['M. Ali', 'Mohamed|Ben Ali'],
  ['Suharto', sukarno],
  ['Budi Sukarno', sukarno],
  ['S.', sukarno],
  ['Aung San', '|Aung San Suu Kyi'],
] as const)('"%s" does not match %s, and learns nothing', ([typed, holder]) => {
  expect(check(typed, holder)).toEqual({ result: 'no_match' });
});

test('trying every letter before a mistyped surname never yields a first name', () => {
  const answers = Array.from('abcdefghijklmnopqrstuvwxyz', (letter) =>
    check(`${letter} van der Bergh`, anna),
  );

  expect(answers.filter(({ result }) => result !== 'no_match')).toEqual([
    { result: 'close_match', registeredName: 'A. van der Berg' },
  ]);
});
