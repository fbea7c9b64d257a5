'use client';

import { useState } from 'react';

import { EXPORT_HEADINGS } from '@alumni/domain/roster';
import type {
  FieldChange,
  ImportMode,
  PreviewPerson,
  RosterPreview,
} from '@alumni/domain/roster-import';
import { countOf } from '@alumni/domain/text';
import { shortYear } from '@alumni/domain/years';
import { Badge, ChoiceGroup, Notice, Tabs } from '@alumni/ui';

import { PagedRows } from '../PagedRows';

const MODES = [
  { value: 'merge', label: 'Add and Update' },
  { value: 'replace', label: 'Replace' },
] as const;

const LISTS = { added: 'New', changed: 'Changed', removed: 'Would Go' };

type List = keyof typeof LISTS;

const Person = ({ name, shownYear, isJoined }: PreviewPerson) => (
  <p className="flex flex-wrap items-center gap-2 font-bold">
    {name} {shownYear && shortYear(shownYear)}
    {isJoined && <Badge tone="joined">Joined</Badge>}
  </p>
);

const shown = (value: FieldChange['from']) => {
  if (typeof value === 'boolean') return value ? 'Yes' : 'No';
  return value ?? <i className="font-normal">blank</i>;
};

const Change = ({ field, from, to }: FieldChange) => (
  <p className="whitespace-pre-line text-subtle">
    {EXPORT_HEADINGS[field]}: {shown(from)} <span aria-hidden>→</span>
    <span className="sr-only">becomes</span> <strong className="text-ink">{shown(to)}</strong>
  </p>
);

interface RosterChangesProps {
  preview: RosterPreview;
  mode: ImportMode;
  isBehind: boolean;
  onModeChange: (mode: ImportMode) => void;
}

export const RosterChanges = ({ preview, mode, isBehind, onModeChange }: RosterChangesProps) => {
  const { rosterSize, removed, unchanged } = preview;
  const [chosen, setChosen] = useState<List | null>(null);
  const list =
    chosen ?? (['removed', 'changed'] as const).find((kind) => preview[kind].total > 0) ?? 'added';
  const people: (PreviewPerson & { details?: string; changes?: FieldChange[] })[] =
    preview[list].items;

  const rows = (
    <PagedRows key={list} label={LISTS[list]} items={people} total={preview[list].total}>
      {({ details, changes, ...person }) => (
        <>
          <Person {...person} />
          {details && <p className="text-subtle">{details}</p>}
          {changes?.map((change) => (
            <Change key={change.field} {...change} />
          ))}
        </>
      )}
    </PagedRows>
  );
  if (rosterSize === 0) {
    return (
      <section className="space-y-2">
        <h3 className="label-mono text-subtle">{countOf(preview.added.total, 'New Record')}</h3>
        {rows}
      </section>
    );
  }

  return (
    <section className="space-y-4">
      <ChoiceGroup
        legend={`The roster holds ${countOf(rosterSize, 'record')}`}
        options={MODES}
        value={mode}
        hint={`${
          mode === 'merge'
            ? 'Nobody is removed, and a blank cell erases nothing.'
            : 'Importing replaces all existing historical members: whoever is not in the file goes, and a blank cell erases.'
        } A backup is downloaded automatically, and you can undo the import.`}
        onChange={(next) => {
          setChosen(null);
          onModeChange(next);
        }}
      />
      <div aria-busy={isBehind} className="says-when-busy space-y-4">
        {removed.total > 0 && (
          <Notice tone="danger">
            {countOf(removed.total, 'record')} would go
            {removed.joined > 0 && `, ${removed.joined.toLocaleString('en-US')} of them Joined`}.
          </Notice>
        )}
        <Tabs
          label="What would happen"
          items={(Object.keys(LISTS) as List[]).map((value) => ({
            value,
            label: LISTS[value],
            count: preview[value].total,
          }))}
          value={list}
          onChange={setChosen}
        >
          {people.length > 0 ? rows : <p className="text-subtle">Nobody.</p>}
        </Tabs>
        {unchanged > 0 && (
          <p className="text-subtle">Already up to date: {countOf(unchanged, 'record')}.</p>
        )}
      </div>
    </section>
  );
};
