import type { ReactNode } from 'react';
import { commonWording } from '../../../text/common/wording';
import { formatRupiah, formatRupiahInWords, groupDigits } from '../../../text/format';
import { readAmount } from '../../../text/reading/amount';
import { useLanguage } from '../../hooks/useLanguage';
import { TextField, type TextFieldProps } from './TextField';
import { useAmountTyping } from './useAmountTyping';

type Props = Omit<
  TextFieldProps,
  'prefix' | 'inputMode' | 'selection' | 'onSelectionChange' | 'onKeyPress'
>;

/**
 * A rupiah amount. It holds text: get the value with `readAmount`, and fill it with `groupDigits`.
 * Any form but plain grouped digits is shown back as it was understood.
 */
export function AmountField({ text, onChangeText, help, reading, ...field }: Props): ReactNode {
  const language = useLanguage();
  const typing = useAmountTyping(text, onChangeText);
  const amount = readAmount(text);

  let understood: string | undefined;
  if (amount.status === 'ok' && text !== groupDigits(amount.value)) {
    understood = amount.rounded
      ? commonWording[language].roundedTo(formatRupiah(amount.value))
      : `= ${formatRupiah(amount.value)} (${formatRupiahInWords(amount.value, language)})`;
  }
  return (
    <TextField
      {...field}
      text={text}
      prefix="Rp"
      inputMode="numeric"
      reading={reading ?? amount}
      help={understood ?? help}
      {...typing}
    />
  );
}
