import { centsToDecimal, salvageText, type Day } from '@pots/contract';
import type { Holder } from '../content/holder.ts';
import { notesOn } from '../content/notes.ts';
import type { Statement } from '../content/read-statement.ts';
import type { Wording } from '../content/wording.ts';
import { amount, entry } from './camt053-entry.ts';
import { serialise, xml, type Xml } from './xml.ts';

const LONGEST_NAME = 140;

/** ISO 20022's statement, version camt.053.001.02. */
export async function* writeCamt053(statement: Statement, wording: Wording): AsyncIterable<string> {
  yield serialise(head(statement));

  for await (const lines of statement.lines) {
    yield lines.map((line) => serialise(entry(line, wording))).join('');
  }

  yield serialise(tail(notesOn(statement, wording).join(' ')));
}

function head(statement: Statement): Xml {
  const { from, to, credits, creditCents, debits, debitCents } = statement;
  const id = idOf(statement);
  // It is dated at the period's end, so that asking again gives the same file.
  const end = `${to}T23:59:59`;

  return xml`
    <?xml version="1.0" encoding="UTF-8"?>
    <Document xmlns="urn:iso:std:iso:20022:tech:xsd:camt.053.001.02">
      <BkToCstmrStmt>
        <GrpHdr><MsgId>${id}</MsgId><CreDtTm>${end}</CreDtTm></GrpHdr>
        <Stmt>
          <Id>${id}</Id>
          <CreDtTm>${end}</CreDtTm>
          <FrToDt><FrDtTm>${from}T00:00:00</FrDtTm><ToDtTm>${end}</ToDtTm></FrToDt>
          ${account(statement.holder)}
          ${balance('OPBD', statement.openingCents, from)}
          ${balance('CLBD', statement.closingCents, to)}
          <TxsSummry>
            <TtlNtries>${total(credits + debits, creditCents + debitCents)}</TtlNtries>
            <TtlCdtNtries>${total(credits, creditCents)}</TtlCdtNtries>
            <TtlDbtNtries>${total(debits, debitCents)}</TtlDbtNtries>
          </TxsSummry>`;
}

function tail(notes: string): Xml {
  return xml`
          ${notes && xml`<AddtlStmtInf>${notes}</AddtlStmtInf>`}
        </Stmt>
      </BkToCstmrStmt>
    </Document>`;
}

/** Software may skip a statement whose id it knows, so one that can still grow counts its lines. */
function idOf({ holder, from, to, isFinal, credits, debits }: Statement): string {
  const id = `${holder.iban.slice(8)}-${(from + to).replaceAll('-', '')}`;

  return isFinal ? id : `${id}-${credits + debits}`;
}

function account({ name, iban }: Holder): Xml {
  const bankCode = iban.slice(4, 8);

  return xml`
    <Acct>
      <Id><IBAN>${iban}</IBAN></Id>
      <Tp><Cd>CACC</Cd></Tp>
      <Ccy>EUR</Ccy>
      <Ownr><Nm>${salvageText(name, LONGEST_NAME)}</Nm></Ownr>
      <Svcr><FinInstnId><Nm>Pots</Nm><Othr><Id>${bankCode}</Id></Othr></FinInstnId></Svcr>
    </Acct>`;
}

function balance(code: 'OPBD' | 'CLBD', cents: number, day: Day): Xml {
  return xml`
    <Bal>
      <Tp><CdOrPrtry><Cd>${code}</Cd></CdOrPrtry></Tp>
      ${amount(cents)}
      <Dt><Dt>${day}</Dt></Dt>
    </Bal>`;
}

function total(count: number, cents: number): Xml {
  return xml`<NbOfNtries>${count}</NbOfNtries><Sum>${centsToDecimal(cents)}</Sum>`;
}
