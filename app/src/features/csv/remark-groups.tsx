import { useState } from 'react';

import { type CellCause, headingOf, type RowRemark } from '@expiry/core/src/csv';

import { Group } from '../../components/group';
import { Row } from '../../components/row';
import { ShowMore } from '../../components/show-more';
import { describeProblem } from '../../locales/problems';
import { useWording, type Wording } from '../../locales/wording';
import { selectLanguage, useAppSelector } from '../../store/state';
import { shorten } from './shorten';

const SHOWN = { atFirst: 3, more: 50 };

/** A row with no name, or with shifted cells, holds stock that would be lost. */
const isProblem = ({ outcome, cause }: RowRemark) =>
  outcome === 'refused' || cause === 'noName' || cause === 'extraCells';

export function ProblemGroups({ remarks }: { remarks: RowRemark[] }) {
  const { t } = useWording();
  const partial = remarks.filter(({ outcome }) => outcome === 'partial');
  return (
    <>
      <RemarkGroup kind="problems" remarks={remarks.filter(isProblem)} footer={t('csv.remedy')} />
      <RemarkGroup kind="cells" remarks={partial} />
    </>
  );
}

export function SkippedGroup({ remarks }: { remarks: RowRemark[] }) {
  const skipped = remarks.filter(remark => remark.outcome === 'skipped' && !isProblem(remark));
  return <RemarkGroup kind="others" remarks={skipped} />;
}

function describeCause(cause: CellCause, wording: Wording) {
  const { t, unit, longDay } = wording;
  switch (cause.code) {
    case 'form':
      // The form's own remedy would only be rounded again.
      return cause.problem.code === 'roundedBarcode'
        ? t('csv.cell.roundedBarcode')
        : describeProblem(cause.problem, wording);
    case 'ambiguousDate':
      return t('csv.cell.ambiguousDate', { days: cause.readings.map(longDay).join(' / ') });
    case 'otherUnit':
      return t('csv.cell.otherUnit', { unit: unit(cause.unit), itemUnit: unit(cause.itemUnit) });
    case 'barcodeTaken':
      return t('csv.cell.barcodeTaken', { name: cause.name });
    default:
      return t(`csv.cell.${cause.code}`);
  }
}

interface Props {
  kind: 'problems' | 'cells' | 'others';
  remarks: RowRemark[];
  footer?: string;
}

function RemarkGroup({ kind, remarks, footer }: Props) {
  const wording = useWording();
  const { t, count } = wording;
  const language = useAppSelector(selectLanguage);
  const [shown, setShown] = useState(SHOWN.atFirst);
  if (remarks.length === 0) return null;

  function reasonFor(remark: RowRemark) {
    if (remark.outcome === 'skipped') return t(`csv.skipped.${remark.cause}`);
    const cell = { field: headingOf(remark.field, language), cell: shorten(remark.cell) };
    return `${t('csv.cellIn', cell)}\n${describeCause(remark.cause, wording)}`;
  }

  return (
    <Group heading={t(`csv.leftOut.${kind}`, { amount: count(remarks.length) })} footer={footer}>
      {remarks.slice(0, shown).map((remark, index) => (
        <Row
          key={index}
          label={shorten(remark.text)}
          value={t('csv.row', { row: remark.row })}
          note={reasonFor(remark)}
        />
      ))}
      {remarks.length > shown && <ShowMore onPress={() => setShown(shown + SHOWN.more)} />}
    </Group>
  );
}
