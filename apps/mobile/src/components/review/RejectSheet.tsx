import {zodResolver} from '@hookform/resolvers/zod';
import {REJECT_PRESETS, rejectReasonField} from '@kelpling/rules';
import type {ReactNode} from 'react';
import {useController, useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {z} from 'zod/v3';
import {Button, ChoiceRow, FieldError, FormField, Sheet} from '@/components/core';
import {useErrorText} from '@/i18n';
import {space} from '@/theme';

const CHOICES = [...REJECT_PRESETS, 'other'] as const;

const reasonForm = z.discriminatedUnion(
  'choice',
  [
    z.object({choice: z.enum(REJECT_PRESETS)}),
    z.object({
      choice: z.literal('other'),
      ownWords: rejectReasonField.refine(Boolean, 'reason_required'),
    }),
  ],
  {errorMap: () => ({message: 'reason_required'})},
);

interface RejectSheetProps {
  open: boolean;
  authorName: string;
  busy: boolean;
  onReject: (reason: string) => void;
  onClose: () => void;
  /** Shown above the reasons. */
  children?: ReactNode;
}

/** The form outlives the sheet, so closing it for another look at the log loses no words. */
export function RejectSheet(props: RejectSheetProps) {
  const {open, authorName, busy, onReject, onClose, children} = props;
  const {t} = useTranslation();
  const errorText = useErrorText();
  const {control, handleSubmit} = useForm({
    resolver: zodResolver(reasonForm),
    defaultValues: {ownWords: ''},
  });
  const {field, fieldState} = useController({control, name: 'choice'});
  const submit = handleSubmit(form =>
    onReject(form.choice === 'other' ? form.ownWords : form.choice),
  );

  return (
    <Sheet open={open} title={t('review.reject.title', {name: authorName})} onClose={onClose}>
      {children}
      <View role="radiogroup" aria-label={t('review.reject.reasons')} style={styles.choices}>
        {CHOICES.map(choice => (
          <ChoiceRow
            key={choice}
            label={t(choice === 'other' ? 'review.reject.other' : `common.rejectReasons.${choice}`)}
            selected={field.value === choice}
            onPress={() => field.onChange(choice)}
          />
        ))}
      </View>
      <FieldError text={fieldState.error && errorText(fieldState.error.message)} />
      {field.value === 'other' && (
        <FormField
          control={control}
          name="ownWords"
          label={t('review.reject.ownWords')}
          multiline
          autoFocus
        />
      )}
      <Button variant="danger" label={t('review.reject.button')} busy={busy} onPress={submit} />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  choices: {gap: space.sm},
});
