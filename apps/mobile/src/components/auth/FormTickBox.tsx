import {useController} from 'react-hook-form';
import {TickBox} from '@/components/core';
import {useErrorText} from '@/i18n';

interface FormTickBoxProps {
  name: 'guardianAgrees' | 'acceptsRules';
  label: string;
  /** Use this, not a conditional mount: the form finds its first error in order of mounting. */
  hidden?: boolean;
}

export function FormTickBox({name, label, hidden}: FormTickBoxProps) {
  const errorText = useErrorText();
  const {
    field: {ref, value, onChange},
    fieldState: {error},
  } = useController<Record<typeof name, boolean>>({name});
  if (hidden) return null;

  return (
    <TickBox
      ref={ref}
      label={label}
      checked={value}
      onChange={onChange}
      error={error && errorText(error.message)}
    />
  );
}
