import {zodResolver} from '@hookform/resolvers/zod';
import {displayNameField} from '@kelpling/rules';
import {useEffect} from 'react';
import {useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {z} from 'zod/v3';
import {FormField} from '@/components/core';
import {isDisplayNameRefusal} from '@/components/profile/DisplayNameField';
import {showNotice} from '@/lib/notices';
import {useRenameStudentsMutation} from '@/queries/students';
import {toFailure} from '@/types/failure';
import {CommandSheet, type StudentsSheetProps} from './CommandSheet';

/** New display names by user id. */
const namesSchema = z.record(displayNameField);

export function RenameStudentsSheet({onDone, ...sheet}: StudentsSheetProps) {
  const {students} = sheet;
  const {t} = useTranslation();
  const renaming = useRenameStudentsMutation();
  const {control, handleSubmit, setError} = useForm({
    resolver: zodResolver(namesSchema),
    defaultValues: Object.fromEntries(students.map(each => [each.userId, each.displayName])),
  });
  const {error, failedStudentId} = renaming;
  const isNameRefused = isDisplayNameRefusal(error);

  useEffect(() => {
    if (!isNameRefused || !failedStudentId) return;
    const {code, details} = toFailure(error);
    const message = details.violation ? `violation.${details.violation}` : code;
    setError(failedStudentId, {message}, {shouldFocus: true});
  }, [isNameRefused, error, failedStudentId, setError]);

  function onSuccess() {
    showNotice(t('students.rename.done', {count: students.length}));
    onDone();
  }

  return (
    <CommandSheet
      {...sheet}
      title={t('students.rename.title')}
      mutation={{...renaming, error: isNameRefused ? null : error}}
      confirmLabel={t('common.save')}
      onConfirm={handleSubmit(newNames => renaming.mutate({students, newNames}, {onSuccess}))}>
      {students.map(({userId, displayName, username}) => (
        <FormField
          key={userId}
          control={control}
          name={userId}
          label={t('students.rename.label', {displayName, username})}
          autoCapitalize="words"
          autoComplete="off"
          autoCorrect={false}
        />
      ))}
    </CommandSheet>
  );
}
