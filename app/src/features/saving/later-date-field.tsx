import { addMonths, type Day } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/account.ts';
import { DateField, type DateFieldProps } from '../../device/date-field.tsx';
import { FieldError } from '../../ui/notice.tsx';

const FURTHEST_MONTHS = 50 * 12;

interface Props extends Omit<DateFieldProps, 'today' | 'last'> {
  /** The button that needs this day has been pressed. */
  isSubmitted: boolean;
}

/** A day to save towards, with the usual terms one tap away. */
export function LaterDateField({ shortcuts = [], isSubmitted, ...field }: Props): ReactNode {
  const { t } = useTranslation('saving', { keyPrefix: 'terms' });
  const today = useToday();
  const after = (months: number): Day => addMonths(today, months);

  return (
    <>
      <DateField
        {...field}
        today={today}

        last={after(FURTHEST_MONTHS)}
        shortcuts={[
          ...shortcuts,
          { label: t('quarter'), day: after(3) },
          { label: t('halfYear'), day: after(6) },
          { label: t('year'), day: after(12) },
        ]}
      />
      <FieldError text={isSubmitted && !field.value ? t('missing') : undefined} />
    </>
  );
}
