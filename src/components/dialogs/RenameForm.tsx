import { useState, type ReactNode } from 'react';

import type { DialogOf } from '@/src/actions/state';
import { nameFault, PROJECT_NAME_LENGTH } from '@/src/project/names';
import { Field, FormButtons, FormRow } from './FormParts';
import { Panel } from './Panel';

export function RenameForm({ title, name, close }: DialogOf<'rename'>): ReactNode {
  const [text, setText] = useState(name);
  const fault = nameFault(text.trim(), PROJECT_NAME_LENGTH);
  const submit = (): void => {
    if (!fault) close(text.trim());
  };
  return (
    <Panel
      title={title}
      footer={<FormButtons confirm="Rename" onConfirm={submit} onCancel={() => close(null)} />}
    >
      <FormRow>
        <Field
          label="Name"
          value={text}
          fault={fault}
          refusals={fault ? 1 : 0}
          onChangeText={setText}
          onSubmitEditing={submit}
          returnKeyType="done"
          autoFocus
        />
      </FormRow>
    </Panel>
  );
}
