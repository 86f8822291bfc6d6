import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {AppText} from '@/components/core';
import {useResetPasswordsMutation} from '@/queries/students';
import type {StudentLogin} from '@/types/student';
import {Logins} from '../Logins';
import {CommandSheet, type StudentsSheetProps} from './CommandSheet';

export function ResetPasswordsSheet({students, onDone, onClose}: StudentsSheetProps) {
  const {t} = useTranslation();
  const [logins, setLogins] = useState<StudentLogin[]>([]);
  // The automatic retry after a 401 starts over, and its passwords replace the earlier ones.
  const reset = useResetPasswordsMutation(login =>
    setLogins(earlier => [...earlier.filter(({username}) => username !== login.username), login]),
  );
  const count = students.length;
  const hasLogins = logins.length > 0;
  // A retry must not replace a password that is already displayed.
  const remainingStudents = students.filter(
    student => !logins.some(login => login.username === student.username),
  );

  return (
    <CommandSheet
      title={t('students.reset.title', {count})}
      students={students}
      mutation={reset}
      persistent={hasLogins}
      confirmLabel={
        remainingStudents.length > 0
          ? t('students.reset.confirm', {
              count: reset.isPending ? reset.progress.total : remainingStudents.length,
            })
          : undefined
      }
      closeLabel={hasLogins ? t('common.done') : undefined}
      onConfirm={() => reset.mutate({students: remainingStudents})}
      onClose={hasLogins ? onDone : onClose}>
      {hasLogins && !reset.isPending ? (
        <Logins logins={logins} />
      ) : (
        <AppText>{t('students.reset.text', {count})}</AppText>
      )}
    </CommandSheet>
  );
}
