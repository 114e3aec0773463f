import { useCallback, useEffect, useEffectEvent } from 'react';

import { checkOwnBarcode, type Item, readBarcode } from '@expiry/core';
import { type Database, findByBarcode } from '@expiry/database';

import { IconButton } from '../../components/button';
import { Field } from '../../components/field';
import { Pill, Pills } from '../../components/pill';
import { describeProblem } from '../../locales/problems';
import { useWording, type Wording } from '../../locales/wording';
import { openItem } from '../../routing/routes';
import { useQuery } from '../../store/use-query';
import { type ItemForm, useErrorOf } from './item-field';

/** The item that the codes are for. Those that it already holds are never duplicates. */
export interface CodeHolder {
  id?: string;
  name: string;
  held: readonly string[];
}

async function otherOwnerOf(database: Database, code: string, holder: CodeHolder) {
  if (code.trim() === '' || holder.held.includes(code)) return null;
  return findByBarcode(database, code, { apartFrom: holder });
}

export async function hasDuplicate(database: Database, codes: string[], holder: CodeHolder) {
  const owners = await Promise.all(codes.map(code => otherOwnerOf(database, code, holder)));
  return owners.some(owner => owner !== null);
}

/** Warns of a wrong check digit, or repeats the date that a code carries. */
export function barcodeHint(code: string, { t, today, longDay }: Wording) {
  const read = readBarcode(code, undefined, today);
  if (!read.ok) return undefined;
  if (read.wrongCheckDigit) return { text: t('editor.wrongCheckDigit'), tone: 'soon' } as const;
  if (!read.expiry) return undefined;
  const text = t(`dates.dated.${read.expiry.kind}`, { date: longDay(read.expiry.day) });
  return { text, tone: 'accent' } as const;
}

export interface BarcodeProps {
  form: ItemForm;
  holder: CodeHolder;
  onScan(): void;
  /** Offered beside the link to the item that already has the code. */
  onAddBatchTo?(owner: Pick<Item, 'id'>): void;
}

export function BarcodeField(props: BarcodeProps & { index: number }) {
  const { form, holder, index, onScan, onAddBatchTo } = props;
  const { draft, change, submission } = form;
  const wording = useWording();
  const { t, count } = wording;
  const errorOf = useErrorOf(form);
  const code = draft.barcodes[index] ?? '';
  const isLast = index === draft.barcodes.length - 1;

  const { id, held } = holder;
  // A blank field need not look again at each letter of the name.
  const name = code === '' ? '' : holder.name;
  const isHeld = held.includes(code);
  const found = useQuery(
    useCallback(
      async database => {
        const owner = await otherOwnerOf(database, code, { id, name, held: isHeld ? [code] : [] });
        return { code, owner };
      },
      [code, id, name, isHeld],
    ),
  );
  const owner = found?.code === code ? found.owner : null;
  const revealOwner = useEffectEvent(() => owner && submission.inputs.reveal('barcodes'));
  useEffect(() => void revealOwner(), [found?.code]);

  const checked = checkOwnBarcode(code, held);
  const problem = checked.ok ? undefined : checked.problem;
  const isTooMany = isLast && form.problems.barcodes?.code === 'tooManyBarcodes';
  function error() {
    if (owner) return t('editor.barcodeTaken', { name: owner.name });
    if (isTooMany) return errorOf('barcodes');
    return submission.submitted ? describeProblem(problem, wording) : undefined;
  }

  const setCode = (text: string) =>
    change({ barcodes: draft.barcodes.map((each, at) => (at === index ? text : each)) });
  const label =
    index === 0 ? t('editor.barcode') : t('editor.nthBarcode', { number: count(index + 1) });
  return (
    <Field
      ref={owner || problem || isTooMany ? submission.inputs.attach('barcodes') : undefined}
      label={label}
      placeholder={t('editor.optional')}
      autoCapitalize="none"
      autoCorrect={false}
      value={code}
      onChangeText={setCode}
      error={error()}
      hint={isHeld ? undefined : barcodeHint(code, wording)}
      control={
        draft.barcodes.length > 1 && code !== '' ? (
          <IconButton
            icon="close"
            tone="secondary"
            label={t('editor.removeBarcode', { code })}
            onPress={() => change({ barcodes: draft.barcodes.filter((_, at) => at !== index) })}
          />
        ) : (
          <IconButton icon="barcode-scan" label={t('actions.scan')} onPress={onScan} />
        )
      }
    >
      {owner && (
        <Pills>
          <Pill
            label={t('editor.open', { name: owner.name })}
            onPress={() => openItem({ itemId: owner.id, scanned: true })}
          />
          {onAddBatchTo && (
            <Pill label={t('actions.addBatch')} onPress={() => onAddBatchTo(owner)} />
          )}
        </Pills>
      )}
    </Field>
  );
}
