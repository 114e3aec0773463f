import { checkQuantity, type Thousandths, writeQuantity } from '@expiry/core';

import { Pill, Pills } from '../../components/pill';
import { describeProblem } from '../../locales/problems';
import { useWording, type Wording } from '../../locales/wording';
import { QuantityField } from '../editor/quantity-field';

/** The typed amount, if there is that much. Text that is still being typed has no error yet. */
export function checkAmount(
  text: string,
  { unit, most, submitted }: { unit: string; most: Thousandths; submitted: boolean },
  wording: Wording,
): { amount: Thousandths | null; error?: string } {
  const checked = checkQuantity(text, wording.locale, unit);
  if (!checked.ok) {
    return {
      amount: null,
      error: submitted ? describeProblem(checked.problem, wording) : undefined,
    };
  }
  return checked.value > most
    ? { amount: null, error: wording.t('use.onlyLeft', { amount: wording.amount(most) }) }
    : { amount: checked.value };
}

interface Props {
  unit: string;
  value: string;
  error?: string;
  autoFocus?: boolean;
  shortcuts: Partial<Record<'half' | 'wholeBatch' | 'all', Thousandths>>;
  onChange(text: string): void;
  onShortcut?(): void;
  onSubmitEditing(): void;
}

export function AmountField({ shortcuts, onShortcut, ...field }: Props) {
  const { t, locale } = useWording();
  return (
    <QuantityField {...field} label={t('use.amount')}>
      <Pills>
        {(['half', 'wholeBatch', 'all'] as const).map(name => {
          const amount = shortcuts[name];
          if (amount === undefined) return null;
          const choose = () => {
            field.onChange(writeQuantity(amount, locale));
            onShortcut?.();
          };
          return <Pill key={name} label={t(`use.shortcuts.${name}`)} onPress={choose} />;
        })}
      </Pills>
    </QuantityField>
  );
}
