import { addMonths, type Day } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useToday } from '../../api/overview.ts';
import { DateField, type DateFieldProps } from '../../calendar/date-field.tsx';

const FURTHEST_MONTHS = 50 * 12;

/** A day to save towards, with the usual terms one tap away. */
export function LaterDateField({
  shortcuts = [],
  ...field
}: Omit<DateFieldProps, 'last'>): ReactNode {
  const { t } = useTranslation('saving', { keyPrefix: 'terms' });
  const today = useToday();
  const after = (months: number): Day => addMonths(today, months);

  return (
    <DateField
      {...field}
      last={after(FURTHEST_MONTHS)}
      shortcuts={[
        ...shortcuts,
        { label: t('quarter'), day: after(3) },
        { label: t('halfYear'), day: after(6) },
        { label: t('year'), day: after(12) },
      ]}
    />
  );
}
