import { useState, type ReactNode } from 'react';

import type { DialogOf } from '@/src/actions/state';
import { reachText } from '@/src/project/reachText';
import { formText, readForm, type FormField } from '@/src/project/regionForm';
import { Words } from '../Words';
import { Field, FormButtons, FormRow } from './FormParts';
import { Panel } from './Panel';

const FIELDS: FormField[] = ['name', 'startSec', 'endSec', 'lowHz', 'highHz'];

export function RegionForm({ title, seed, bounds, close }: DialogOf<'region'>): ReactNode {
  const [text, setText] = useState(() => formText(seed));
  // Half-typed numbers break rules, so faults show only after the first try.
  const [refused, setRefused] = useState<{ count: number; field?: FormField }>({ count: 0 });
  const { faults, value } = readForm(text, seed, bounds);
  const reach = value && reachText(value, bounds);

  const submit = (): void => {
    if (value) close(value);
    else setRefused({ count: refused.count + 1, field: FIELDS.find((name) => faults[name]) });
  };
  const field = (name: FormField, label: string): ReactNode => (
    <Field
      label={label}
      value={text[name]}
      fault={refused.count ? faults[name] : null}
      refusals={refused.field === name ? refused.count : 0}
      inputMode={name === 'name' ? 'text' : 'decimal'}
      onChangeText={(typed) => setText((before) => ({ ...before, [name]: typed }))}
      onSubmitEditing={name === 'name' ? undefined : submit}
    />
  );
  return (
    <Panel
      title={title}
      footer={<FormButtons confirm="Done" onConfirm={submit} onCancel={() => close(null)} />}
    >
      <FormRow>{field('name', 'Name')}</FormRow>
      <FormRow>
        {field('startSec', 'Start (s)')}
        {field('endSec', 'End (s)')}
      </FormRow>
      <FormRow>
        {field('lowHz', 'Low (Hz)')}
        {field('highHz', 'High (Hz)')}
      </FormRow>
      {reach !== null && (
        <Words variant="caption" color="secondary">
          {reach}
        </Words>
      )}
    </Panel>
  );
}
