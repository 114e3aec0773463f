import { useState } from 'react';

import {
  checkDays,
  datingOnceOpened,
  DAYS_AFTER_OPENING_RANGE,
  FIRST_DAYS_AFTER_OPENING,
  halfOf,
  type Item,
  proposedOpening,
  type RemainingBatch,
  writeQuantity,
} from '@expiry/core';

import { Field } from '../../components/field';
import { Group } from '../../components/group';
import { Pill, Pills } from '../../components/pill';
import { Sheet } from '../../components/sheet';
import { describeProblem } from '../../locales/problems';
import { useWording } from '../../locales/wording';
import { AmountField, checkAmount } from './amount-field';
import { datingOf, describeBatch } from './stock-words';
import { useStockActions } from './use-stock-actions';

const COMMON_DAYS = [3, 7, 28];

interface Props {
  item: Item;
  batch: RemainingBatch;
  onClose(): void;
}

export function OpenSheet({ item, batch, onClose }: Props) {
  const wording = useWording();
  const { t, locale, today } = wording;
  const { open } = useStockActions();
  const { unit } = item;
  const most = batch.remaining;
  const [amountText, setAmountText] = useState(writeQuantity(proposedOpening(batch, unit), locale));
  const [daysText, setDaysText] = useState(`${item.daysAfterOpening ?? FIRST_DAYS_AFTER_OPENING}`);
  const [submitted, setSubmitted] = useState(false);
  const { amount, error } = checkAmount(amountText, { unit, most, submitted }, wording);
  const days = checkDays(daysText, locale, DAYS_AFTER_OPENING_RANGE);

  function submit() {
    setSubmitted(true);
    if (amount === null || !days.ok) return;
    onClose();
    void open(item, batch, amount, days.value);
  }

  function describeResult(kept: number) {
    const dating = datingOnceOpened(batch, today, kept);
    const text = datingOf(dating, wording);
    return dating.expiryDate === batch.expiryDate
      ? t('opening.printedFirst', { dating: text })
      : text;
  }

  return (
    <Sheet
      title={item.name}
      message={describeBatch(batch, unit, wording)}
      action={{ label: t('opening.confirm'), onPress: submit }}
      onClose={onClose}
    >
      <Group heading={t('item.opened')}>
        <AmountField
          {...{ unit, error }}
          value={amountText}
          shortcuts={{ half: halfOf(most), wholeBatch: most }}
          onChange={setAmountText}
          onSubmitEditing={submit}
        />
        <Field
          label={t('opening.days')}
          inputMode="numeric"
          selectTextOnFocus
          value={daysText}
          onChangeText={setDaysText}
          onSubmitEditing={submit}
          hint={days.ok ? { text: describeResult(days.value), tone: 'accent' } : undefined}
          error={
            days.ok || (daysText === '' && !submitted)
              ? undefined
              : describeProblem(days.problem, wording)
          }
        >
          <Pills>
            {COMMON_DAYS.map(count => (
              <Pill
                key={count}
                label={t('opening.dayCount', { count })}
                onPress={() => setDaysText(`${count}`)}
              />
            ))}
          </Pills>
        </Field>
      </Group>
    </Sheet>
  );
}
