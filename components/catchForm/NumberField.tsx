import { memo, useCallback, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';

import type { CatchFormState } from '../../hooks/catches/useCatchForm';
import { TextField, type TextFieldProps } from '../ui/TextField';

const MAX_TEXT_LENGTH = 12;

/** Unlike the decimal pad, these keyboards have the space, slash and minus of "18 1/2" and "-1". */
export const PUNCTUATED_KEYBOARD = Platform.OS === 'ios' ? 'numbers-and-punctuation' : 'phone-pad';

const MemoizedTextField = memo(TextField);

interface NumberFieldProps extends TextFieldProps {
  form: CatchFormState;
  name: 'length' | 'weight' | 'ounces' | 'waterTemp' | 'depth';
}

export function NumberField({ form, name, ...fieldProps }: NumberFieldProps): ReactElement {
  const { t } = useTranslation('catches');
  const error = form.errors[name];
  const { changeValues } = form;
  const changeText = useCallback(
    (text: string) => changeValues({ [name]: text }),
    [changeValues, name],
  );
  return (
    <MemoizedTextField
      keyboardType="decimal-pad"
      maxLength={MAX_TEXT_LENGTH}
      value={form.values[name]}
      error={error && t(`errors.${error}`)}
      onChangeText={changeText}
      {...fieldProps}
    />
  );
}
