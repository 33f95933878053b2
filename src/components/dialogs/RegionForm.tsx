import { useState, type ReactNode } from 'react';

import type { DialogOf } from '@/src/actions/state';
import { reachText } from '@/src/project/reachText';
import { formText, readForm, type FormField } from '@/src/project/regionForm';
import { Words } from '../Words';
import { Field, FormButtons, FormRow } from './FormParts';
import { Panel } from './Panel';

export function RegionForm({ title, seed, bounds, close }: DialogOf<'region'>): ReactNode {
  const [text, setText] = useState(() => formText(seed));
  // Half-typed numbers break rules, so faults show only after the first try.
  const [wasTried, setTried] = useState(false);
  const { faults, value } = readForm(text, seed, bounds);
  const reach = value && reachText(value, bounds);

  const submit = (): void => (value ? close(value) : setTried(true));
  const field = (name: FormField, label: string): ReactNode => (
    <Field
      label={label}
      value={text[name]}
      fault={wasTried ? faults[name] : null}
      inputMode={name === 'name' ? 'text' : 'decimal'}
      onChangeText={(typed) => setText((before) => ({ ...before, [name]: typed }))}
      onSubmitEditing={name === 'name' ? undefined : submit}
    />
  );
  return (
    <Panel title={title}>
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
      <FormButtons confirm="Done" onConfirm={submit} onCancel={() => close(null)} />
    </Panel>
  );
}
