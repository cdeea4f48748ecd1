import { yupResolver } from '@hookform/resolvers/yup';
import {
  formatIban,
  formatPaymentReference,
  parseAmount,
  parseDescription,
  parseIban,
  parseName,
  parsePaymentReference,
} from '@pots/contract';
import { useForm, type UseFormReturn } from 'react-hook-form';
import { object, string } from 'yup';
import { potOrMain, useAccount } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes } from '../../navigation/routes.ts';
import { type Checked, ruled, valueOf } from '../../ui/form.tsx';
import { parsePayeeIban } from '../payees/payee-fields.tsx';
import {
  type Funds,
  parseAmountWithin,
  selectFunds,
  transferCeilings,
} from '../payments/amount-rules.ts';

interface Typed {
  potId: string;
  amount: string;
  payeeName: string;
  iban: string;
  /** Which of the two below is sent. The other keeps its text, for whoever switches back. */
  remittance: 'description' | 'reference';
  description: string;
  reference: string;
}

export type TransferForm = UseFormReturn<Typed>;

const NOT_SENT = { ok: true, value: undefined } as const;

export function useTransferForm(start: AccountRoutes['Transfer'] = {}): TransferForm {
  const funds = useAccount(selectFunds);
  const ownIban = useAccount(({ iban }) => iban);
  const { typedMoney } = useFormat();

  return useForm<Typed>({
    mode: 'all',
    defaultValues: {
      potId: start.potId ?? '',
      amount: start.amountCents ? typedMoney(start.amountCents) : '',
      payeeName: start.payeeName ?? '',
      iban: formatIban(start.iban ?? ''),
      remittance: start.reference ? 'reference' : 'description',
      description: start.description ?? '',
      reference: formatPaymentReference(start.reference ?? ''),
    },
    resolver: yupResolver(
      object({
        potId: string().defined(),
        amount: ruled((text, { potId }) => parseTransferAmount(text, funds, potId)),
        payeeName: ruled(parseName),
        iban: ruled((text) => parsePayeeIban(text, ownIban)),
        remittance: string<Typed['remittance']>().defined(),
        description: ruled((text, { remittance }) =>
          remittance === 'description' ? parseDescription(text) : NOT_SENT,
        ),
        reference: ruled((text, { remittance, iban = '' }) =>
          remittance === 'reference' ? parsePaymentReference(text, iban) : NOT_SENT,
        ),
      }),
    ),
  });
}

export function parseTransferAmount(
  text: string,
  funds: Funds,
  potId: string | undefined,
): Checked<number> {
  return parseAmountWithin(text, transferCeilings(funds, potOrMain(funds.pots, potId)));
}

export function toTransfer(typed: Typed, funds: Funds): AccountRoutes['ReviewTransfer'] {
  const remittance =
    typed.remittance === 'reference'
      ? { reference: valueOf(parsePaymentReference(typed.reference)) }
      : { description: valueOf(parseDescription(typed.description)) };

  return {
    potId: potOrMain(funds.pots, typed.potId).id,
    amountCents: valueOf(parseTransferAmount(typed.amount, funds, typed.potId)),
    payeeName: valueOf(parseName(typed.payeeName)),
    iban: valueOf(parseIban(typed.iban)),
    ...remittance,
  };
}

/** What a scan keeps: the pot, and the amount and description unless a payee was filled in. */
export function toScan({ potId, amount, description, iban }: Typed): AccountRoutes['Scan'] {
  if (parseIban(iban).ok) return { potId };

  const cents = parseAmount(amount);
  return { potId, amountCents: cents.ok ? cents.value : undefined, description };
}
