import {type DateRange, isInOrder} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {ClockField} from '../../../components/fields/ClockField';

interface DateFilterProps {
  end: keyof DateRange;
  dates: DateRange;
  onChange: (dates: DateRange) => void;
}

/** One end of a range of dates. */
export function DateFilter({end, dates, onChange}: DateFilterProps): ReactElement {
  const {t} = useTranslation();
  return (
    <ClockField
      mode="date"
      label={t(`history_${end}`)}
      value={dates[end] ?? ''}
      problem={end === 'to' && !isInOrder(dates) ? t('history_dates_reversed') : undefined}
      onChange={date => onChange({...dates, [end]: date})}
    />
  );
}
