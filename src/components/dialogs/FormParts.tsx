import { useEffect, useRef, type ReactNode } from 'react';
import { TextInput, View, type TextInputProps } from 'react-native';

import { METRICS, TYPE } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { TextButton } from '../Buttons';
import { Words } from '../Words';
import { useKeepInView } from './Panel';

interface FieldProps extends TextInputProps {
  label: string;
  fault?: string | null;
  /** Each new count above 0 scrolls to the field and its fault. */
  refusals?: number;
}

export function Field({ label, fault, refusals, ...input }: FieldProps): ReactNode {
  const styles = useStyles();
  const field = useRef<View>(null);
  const keepInView = useKeepInView();
  useEffect(() => {
    if (refusals) keepInView(field.current);
  }, [refusals, keepInView]);
  return (
    <View ref={field} collapsable={false} style={styles.field}>
      <Words variant="caption" color="secondary" aria-hidden>
        {label}
      </Words>
      <TextInput
        aria-label={label}
        autoCorrect={false}
        selectTextOnFocus
        onFocus={() => keepInView(field.current)}
        style={[styles.input, !!fault && styles.faulty]}
        {...input}
      />
      {!!fault && (
        <Words variant="caption" color="danger" role="alert" aria-live="polite">
          {fault}
        </Words>
      )}
    </View>
  );
}

/** One or two fields, or the two buttons, side by side. */
export function FormRow({ children }: { children: ReactNode }): ReactNode {
  return <View style={useStyles().row}>{children}</View>;
}

export function FormButtons({
  confirm,
  onConfirm,
  onCancel,
}: {
  confirm: string;
  onConfirm: () => void;
  onCancel: () => void;
}): ReactNode {
  const styles = useStyles();
  return (
    <FormRow>
      <TextButton label="Cancel" onPress={onCancel} style={styles.button} />
      <TextButton label={confirm} tone="primary" onPress={onConfirm} style={styles.button} />
    </FormRow>
  );
}

const useStyles = themedStyles((colors) => ({
  row: { flexDirection: 'row', gap: 10 },
  field: { flex: 1, gap: 4 },
  button: { flex: 1, marginTop: 4 },
  input: {
    ...TYPE.body,
    minHeight: METRICS.target,
    paddingHorizontal: 11,
    borderRadius: METRICS.radius,
    borderWidth: 1,
    borderColor: colors.field,
    backgroundColor: colors.field,
    color: colors.text,
  },
  faulty: { borderColor: colors.danger },
}));
