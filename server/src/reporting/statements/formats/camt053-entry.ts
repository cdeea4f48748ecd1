import { centsToDecimal, isAbroad, parsePaymentReference } from '@pots/contract';
import { foreignDecimal } from '../../../platform/foreign-money.ts';
import {
  foreignAmountOf,
  hasIbanShape,
  isCash,
  type Line,
  type LineKind,
} from '../content/line.ts';
import type { Wording } from '../content/wording.ts';
import { xml, type Xml } from './xml.ts';

/** ISO 20022's bank transaction codes. */
const CODES: Record<LineKind, [domain: string, family: string, subFamily: string]> = {
  transfer_out: ['PMNT', 'ICDT', 'ESCT'],
  transfer_in: ['PMNT', 'RCDT', 'ESCT'],
  ideal_payment: ['PMNT', 'ICDT', 'ESCT'],
  ideal_topup: ['PMNT', 'RCDT', 'ESCT'],
  failed: ['PMNT', 'RCDT', 'RRTN'],
  returned: ['PMNT', 'RCDT', 'RRTN'],
  card: ['PMNT', 'CCRD', 'POSD'],
  card_difference: ['PMNT', 'CCRD', 'POSD'],
  card_released: ['PMNT', 'CCRD', 'POSD'],
  card_refund: ['PMNT', 'CCRD', 'RIMB'],
  card_refund_reversal: ['PMNT', 'CCRD', 'RIMB'],
  cash: ['PMNT', 'CCRD', 'CWDL'],
  request_payment: ['PMNT', 'RCDT', 'ESCT'],
  repayment: ['PMNT', 'CCRD', 'OTHR'],
  direct_debit: ['PMNT', 'RDDT', 'ESDD'],
  direct_debit_refunded: ['PMNT', 'RDDT', 'UPDD'],
  direct_debit_reversed: ['PMNT', 'RDDT', 'PRDD'],
  interest: ['ACMT', 'MCOP', 'INTR'],
  cancelled: ['PMNT', 'ICDT', 'RPCR'],
  recall_return: ['PMNT', 'RCDT', 'RPCR'],
  dispute_refund: ['PMNT', 'MCOP', 'RIMB'],
  dispute_take_back: ['PMNT', 'MDOP', 'RIMB'],
  correction_credit: ['ACMT', 'MCOP', 'ADJT'],
  correction_debit: ['ACMT', 'MDOP', 'ADJT'],
  write_off: ['ACMT', 'MCOP', 'ADJT'],
};

const REVERSALS = new Set<LineKind>([
  'failed',
  'returned',
  'card_released',
  'card_refund_reversal',
  'direct_debit_refunded',
  'direct_debit_reversed',
  'cancelled',
  'recall_return',
  'dispute_take_back',
]);

const LONGEST_ID = 35;
const LONGEST_SUMMARY = 500;

export function entry(line: Line, wording: Wording): Xml {
  const [domain, family, subFamily] = codeOf(line);
  // A reference has room for 35 characters.
  const id = line.id.replaceAll('-', '');

  return xml`
    <Ntry>
      <NtryRef>${id}</NtryRef>
      ${amount(line.amountCents)}
      ${REVERSALS.has(line.kind) && xml`<RvslInd>true</RvslInd>`}
      <Sts>BOOK</Sts>
      <BookgDt><Dt>${line.bookingDay}</Dt></BookgDt>
      <ValDt><Dt>${line.valueDay}</Dt></ValDt>
      <AcctSvcrRef>${id}</AcctSvcrRef>
      <BkTxCd>
        <Domn>
          <Cd>${domain}</Cd>
          <Fmly><Cd>${family}</Cd><SubFmlyCd>${subFamily}</SubFmlyCd></Fmly>
        </Domn>
      </BkTxCd>
      <NtryDtls>
        <TxDtls>
          <Refs>
            <AcctSvcrRef>${id}</AcctSvcrRef>
            <TxId>${line.transactionId.replaceAll('-', '')}</TxId>
            ${line.mandateId && xml`<MndtId>${cut(line.mandateId, LONGEST_ID)}</MndtId>`}
          </Refs>
          <AmtDtls>${instructedAmount(line)}<TxAmt>${unsignedAmount(line.amountCents)}</TxAmt></AmtDtls>
          ${counterparty(line)}
          ${remittance(wording.descriptionOf(line), line.reference)}
          ${line.kind === 'direct_debit_refunded' && xml`<RtrInf><Rsn><Cd>MD06</Cd></Rsn></RtrInf>`}
        </TxDtls>
      </NtryDtls>
      <AddtlNtryInf>${cut(summary(line, wording), LONGEST_SUMMARY)}</AddtlNtryInf>
    </Ntry>`;
}

/** Each line of a withdrawal has the code for cash, or for cash across a border. */
function codeOf(line: Line): (typeof CODES)[LineKind] {
  if (!isCash(line)) return CODES[line.kind];

  const [domain, family, subFamily] = CODES.cash;
  return [domain, family, isAbroad(line.memo) ? 'XBCW' : subFamily];
}

function instructedAmount(line: Line): Xml | undefined {
  const foreign = foreignAmountOf(line);
  if (foreign?.cents !== Math.abs(line.amountCents)) return undefined;

  return xml`<InstdAmt><Amt Ccy="${foreign.currency}">${foreignDecimal(foreign)}</Amt></InstdAmt>`;
}

export function amount(cents: number): Xml {
  return xml`
    ${unsignedAmount(cents)}
    <CdtDbtInd>${cents < 0 ? 'DBIT' : 'CRDT'}</CdtDbtInd>`;
}

function unsignedAmount(cents: number): Xml {
  return xml`<Amt Ccy="EUR">${centsToDecimal(Math.abs(cents))}</Amt>`;
}

/** It repeats the details, because importers that skip some of those show this text in their place. */
function summary(line: Line, { texts, descriptionOf, exchangeOf, mandateOf }: Wording): string {
  const kind = texts.kind[line.kind];
  const details = [
    line.counterpartyName,
    descriptionOf(line),
    exchangeOf(line),
    line.reference,
    ...mandateOf(line),
  ].filter(Boolean);

  return details.length > 0 ? `${kind}: ${details.join(', ')}` : kind;
}

function counterparty(line: Line): Xml | undefined {
  // Without a name, an importer would make a new payee out of each month's summary.
  const name = line.kind === 'interest' ? 'Pots' : line.counterpartyName;
  const iban = line.counterpartyIban;
  if (!name && !iban) return undefined;

  // As on ING's statements: whoever sends a transfer back is its debtor, and a creditor stays one.
  const role = line.amountCents < 0 || line.creditorId !== null ? 'Cdtr' : 'Dbtr';

  return xml`
    <RltdPties>
      ${name && xml`<${role}><Nm>${name}</Nm>${schemeId(line)}</${role}>`}
      ${iban && xml`<${role}Acct><Id>${accountNumber(iban)}</Id></${role}Acct>`}
    </RltdPties>`;
}

/** The scheme's own messages put a creditor's id under PrvtId, also for a company. */
function schemeId({ creditorId }: Line): Xml | undefined {
  if (!creditorId) return undefined;

  return xml`
    <Id><PrvtId><Othr>
      <Id>${cut(creditorId, LONGEST_ID)}</Id>
      <SchmeNm><Prtry>SEPA</Prtry></SchmeNm>
    </Othr></PrvtId></Id>`;
}

function cut(text: string, characters: number): string {
  return text.length > characters ? Array.from(text).slice(0, characters).join('') : text;
}

function accountNumber(text: string): Xml {
  return hasIbanShape(text) ? xml`<IBAN>${text}</IBAN>` : xml`<Othr><Id>${text}</Id></Othr>`;
}

function remittance(description: string, reference: string | null): Xml | undefined {
  if (!description && !reference) return undefined;

  return xml`
    <RmtInf>
      ${description && xml`<Ustrd>${description}</Ustrd>`}
      ${reference && paymentReference(reference)}
    </RmtInf>`;
}

function paymentReference(reference: string): Xml {
  // A payer's bank may send anything, also more than a structured reference has room for.
  if (!parsePaymentReference(reference).ok) return xml`<Ustrd>${reference}</Ustrd>`;

  // CUR is Currence, which issues the betalingskenmerk.
  const issuer = reference.startsWith('RF') ? 'ISO' : 'CUR';

  return xml`
    <Strd>
      <CdtrRefInf>
        <Tp><CdOrPrtry><Cd>SCOR</Cd></CdOrPrtry><Issr>${issuer}</Issr></Tp>
        <Ref>${reference}</Ref>
      </CdtrRefInf>
    </Strd>`;
}
