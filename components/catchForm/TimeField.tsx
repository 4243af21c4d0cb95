import { memo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { CatchFormValues } from '../../domain/catchForm/formValues';
import type { CatchFormError } from '../../domain/catchForm/validateCatchForm';
import { getDayNumber, getUtcOffsetMinutes, moveToTimeZone } from '../../domain/time';
import type { ChangeValues } from '../../hooks/catches/useCatchForm';
import { useFormatters } from '../../hooks/useFormatters';
import { useServices } from '../../hooks/useServices';
import { PickerField } from '../ui/PickerField';

interface TimeFieldProps extends Pick<CatchFormValues, 'caughtAt' | 'timeZone'> {
  error?: CatchFormError;
  onChange: ChangeValues;
}

/** Shows and edits the time as the clock read where the fish was caught. */
export const TimeField = memo(function TimeField({
  caughtAt,
  timeZone,
  error,
  onChange,
}: TimeFieldProps): ReactElement {
  const { t } = useTranslation('catches');
  const { DateTimePicker, locale } = useServices();
  const { formatDay, formatTime } = useFormatters();
  const [pickerDate, setPickerDate] = useState<Date | null>(null);

  function formatDateAndTime(time: number): string {
    const utcOffsetMinutes = getUtcOffsetMinutes(time, timeZone);
    return `${formatDay(getDayNumber(time, utcOffsetMinutes))} · ${formatTime(time, utcOffsetMinutes)}`;
  }

  function openPicker(): void {
    setPickerDate(new Date(moveToTimeZone(caughtAt ?? Date.now(), timeZone, locale.getTimeZone())));
  }

  function confirmDate(date: Date): void {
    setPickerDate(null);
    onChange({
      caughtAt: moveToTimeZone(date.getTime(), locale.getTimeZone(), timeZone),
      isTimeChosen: true,
    });
  }

  return (
    <>
      <PickerField
        label={t('form.time')}
        value={caughtAt === null ? null : formatDateAndTime(caughtAt)}
        placeholder={t('form.chooseTime')}
        hint={caughtAt === null ? t('form.timeMissing') : undefined}
        error={error && t(`errors.${error}`)}
        icon="clock-outline"
        onPress={openPicker}
      />
      {pickerDate && (
        <DateTimePicker
          value={pickerDate}
          onConfirm={confirmDate}
          onCancel={() => setPickerDate(null)}
        />
      )}
    </>
  );
});
