import { useState } from 'react';

import {
  checkName,
  type Grouping,
  GROUPING_KINDS,
  type GroupingKind,
  type Groupings,
  groupingWithId,
  type ItemDraft,
  sameNameKey,
  TEXT_LIMITS,
} from '@expiry/core';
import { saveGrouping } from '@expiry/database';

import { ChoiceRow } from '../../components/choice-row';
import { Field } from '../../components/field';
import { Group } from '../../components/group';
import { NEW_GROUPING } from '../../components/grouping-glyphs';
import { Pill } from '../../components/pill';
import { Row } from '../../components/row';
import { describeProblem } from '../../locales/problems';
import { useWording } from '../../locales/wording';
import { useWrite } from '../../store/use-write';
import { choicesOf } from '../browse/grouping-choices';

interface Props extends Pick<ItemDraft, 'categoryId' | 'locationId'> {
  groupings: Groupings;
  onChange(changes: Partial<ItemDraft>): void;
}

export function GroupingPickers({ groupings, categoryId, locationId, onChange }: Props) {
  const { t } = useWording();
  const chosen = { categoryId, locationId };
  return (
    <Group tiled>
      {GROUPING_KINDS.map(kind => {
        const field = `${kind}Id` as const;
        return (
          <ChoiceRow
            key={kind}
            title={t(`editor.${kind}`)}
            empty={t('problems.required')}
            choices={choicesOf(groupings[kind])}
            value={groupingWithId(groupings[kind], chosen[field])?.id}
            onChoose={id => onChange({ [field]: id })}
            lastRow={choose => <NewGrouping kind={kind} others={groupings[kind]} onMade={choose} />}
          />
        );
      })}
    </Group>
  );
}

interface NewGroupingProps {
  kind: GroupingKind;
  others: Grouping[];
  onMade(id: string): void;
}

function NewGrouping({ kind, others, onMade }: NewGroupingProps) {
  const wording = useWording();
  const { t } = wording;
  const write = useWrite();
  const [text, setText] = useState<string | null>(null);
  const [state, setState] = useState<'typing' | 'refused' | 'saving'>('typing');
  const label = t(`browse.create.${kind}`);
  if (text === null) {
    return <Row label={label} tone="accent" glyph={NEW_GROUPING} onPress={() => setText('')} />;
  }

  const checked = checkName(text, TEXT_LIMITS.groupingName);
  async function create() {
    if (state === 'saving') return;
    if (!checked.ok) return setState('refused');
    const name = checked.value;
    const existing = others.find(other => sameNameKey(other.name) === sameNameKey(name));
    if (existing) return onMade(existing.id);
    setState('saving');
    const written = await write(database => saveGrouping(database, kind, { name }));
    if (written) onMade(written.result);
    else setState('typing');
  }

  return (
    <Field
      label={label}
      placeholder={t('editor.name')}
      autoFocus
      enterKeyHint="done"
      value={text}
      onChangeText={setText}
      onSubmitEditing={() => void create()}
      error={
        state === 'refused' && !checked.ok ? describeProblem(checked.problem, wording) : undefined
      }
      control={<Pill label={t('actions.add')} onPress={() => void create()} />}
    />
  );
}
