import { limits, nameCheckSchema, salvageText, type NameCheck } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { countAttempt } from '../../identity/attempts/attempts.ts';
import { callProviderInRequest } from '../../providers/call-provider.ts';
import { NAME_CHECK_TIMEOUT_MS, type NameQuestion } from '../../providers/clearing.ts';
import { rememberNameCheck } from '../scam-pauses/name-checks.ts';
import { isOurIban } from '../transfers/our-ibans.ts';
import { checkOurHolder } from './name-questions.ts';

const NOT_POSSIBLE = { result: 'not_possible' } as const;

export const checkPayeeName: Handler<'checkPayeeName'> = async (
  bank,
  { payeeName, iban: payeeIban },
  { accountId },
) => {
  await countAttempt(bank, { nameChecks: accountId });

  const ask = isOurIban(bank, payeeIban) ? checkOurHolder : askClearing;
  const check = fitToShow(await ask(bank, { payeeName, payeeIban }));
  await rememberNameCheck(bank, { accountId, iban: payeeIban, payeeName, result: check.result });

  return check;
};

function fitToShow(check: NameCheck): NameCheck {
  if (check.result !== 'close_match') return check;

  // The customer may take this name over, so it must be fit for a transfer.
  const registeredName = salvageText(check.registeredName, limits.nameLength);

  return registeredName ? { ...check, registeredName } : NOT_POSSIBLE;
}

async function askClearing(
  { providers: { clearing }, log }: Bank,
  question: NameQuestion,
): Promise<NameCheck> {
  const checkName = clearing?.checkName?.bind(clearing);
  if (!clearing || !checkName) return NOT_POSSIBLE;

  try {
    return nameCheckSchema.parse(
      await callProviderInRequest(
        clearing,
        (options) => checkName(question, options),
        NAME_CHECK_TIMEOUT_MS,
      ),
    );
  } catch (err) {
    log.warn({ err }, 'clearing did not answer a name check');
    return NOT_POSSIBLE;
  }
}
