import { yupResolver } from '@hookform/resolvers/yup';
import {
  formatIban,
  formatPaymentReference,
  parseAmount,
  parseDescription,
  parseIban,
  parseName,
  parsePaymentReference,
  type Timing,
} from '@pots/contract';
import { useForm, type UseFormReturn } from 'react-hook-form';
import { mixed, object, string } from 'yup';
import { potOrMain, useAccount } from '../../api/account.ts';
import { useFormat } from '../../i18n/format.ts';
import type { AccountRoutes } from '../../navigation/routes.ts';
import { type Checked, ruled, valueOf } from '../../ui/form.tsx';
import { parsePayeeIban } from '../payees/payee-fields.tsx';
import {
  type Funds,
  parseAmountWithin,
  planCeilings,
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
  /** Null is now. */
  timing: Timing | null;
}

export type TransferForm = UseFormReturn<Typed>;

export const AS_IF_TYPED = { shouldValidate: true, shouldDirty: true };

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
      timing: start.timing ?? null,
    },
    resolver: yupResolver(
      object({
        potId: string().defined(),
        amount: ruled((_, typed: object) => parseTransferAmount(typed as Typed, funds)),
        payeeName: ruled(parseName),
        iban: ruled((text) => parsePayeeIban(text, ownIban)),
        remittance: string<Typed['remittance']>().defined(),
        description: ruled((text, { remittance }) =>
          remittance === 'description' ? parseDescription(text) : NOT_SENT,
        ),
        reference: ruled((text, { remittance, iban = '' }) =>
          remittance === 'reference' ? parsePaymentReference(text, iban) : NOT_SENT,
        ),
        timing: mixed<Timing>().nullable().defined(),
      }),
    ),
  });
}

export function parseTransferAmount(
  { amount, potId, timing }: Pick<Typed, 'amount' | 'potId' | 'timing'>,
  funds: Funds,
): Checked<number> {
  const pot = potOrMain(funds.pots, potId);
  const ceilings = timing
    ? planCeilings(funds, pot, timing.firstDay)
    : transferCeilings(funds, pot);

  return parseAmountWithin(amount, ceilings);
}

export function toTransfer(typed: Typed, funds: Funds): AccountRoutes['ReviewTransfer'] {
  const remittance =
    typed.remittance === 'reference'
      ? { reference: valueOf(parsePaymentReference(typed.reference)) }
      : { description: valueOf(parseDescription(typed.description)) };

  return {
    potId: potOrMain(funds.pots, typed.potId).id,
    amountCents: valueOf(parseTransferAmount(typed, funds)),
    payeeName: valueOf(parseName(typed.payeeName)),
    iban: valueOf(parseIban(typed.iban)),
    ...remittance,
    ...(typed.timing && { timing: typed.timing }),
  };
}

/** What a scan keeps: the pot and the day, and the rest unless a payee was filled in. */
export function toScan({ potId, timing, amount, description, iban }: Typed): AccountRoutes['Scan'] {
  const kept = { potId, timing: timing ?? undefined };
  if (parseIban(iban).ok) return kept;

  const cents = parseAmount(amount);
  return { ...kept, amountCents: cents.ok ? cents.value : undefined, description };
}
