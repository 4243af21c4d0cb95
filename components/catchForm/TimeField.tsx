import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { getDayNumber, getUtcOffsetMinutes, moveToTimeZone } from '../../domain/time';
import type { CatchFormState } from '../../hooks/catches/useCatchForm';
import { useFormatters } from '../../hooks/useFormatters';
import { useServices } from '../../hooks/useServices';
import { PickerField } from '../ui/PickerField';

/** Shows and edits the time as the clock read where the fish was caught. */
export function TimeField({ form }: { form: CatchFormState }): ReactElement {
  const { t } = useTranslation('catches');
  const { DateTimePicker, locale } = useServices();
  const { formatDay, formatTime } = useFormatters();
  const [pickerDate, setPickerDate] = useState<Date | null>(null);
  const { caughtAt, timeZone } = form.values;
  const error = form.errors.caughtAt;

  function formatDateAndTime(time: number): string {
    const utcOffsetMinutes = getUtcOffsetMinutes(time, timeZone);
    return `${formatDay(getDayNumber(time, utcOffsetMinutes))} · ${formatTime(time, utcOffsetMinutes)}`;
  }

  function openPicker(): void {
    setPickerDate(new Date(moveToTimeZone(caughtAt ?? Date.now(), timeZone, locale.getTimeZone())));
  }

  function confirmDate(date: Date): void {
    setPickerDate(null);
    form.changeValues({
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
}
