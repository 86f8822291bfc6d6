import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {AppText} from '@/components/core';
import {useResetPasswordsMutation} from '@/queries/students';
import type {StudentLogin} from '@/types/student';
import {Logins} from '../Logins';
import {CommandSheet, type StudentsSheetProps} from './CommandSheet';
import {StudentNames} from './StudentNames';

export function ResetPasswordsSheet({students, onDone, onClose}: StudentsSheetProps) {
  const {t} = useTranslation();
  const [logins, setLogins] = useState<StudentLogin[]>([]);
  // The automatic retry after a 401 starts over, and its passwords replace the earlier ones.
  const reset = useResetPasswordsMutation(login =>
    setLogins(earlier => [...earlier.filter(({username}) => username !== login.username), login]),
  );
  const hasLogins = logins.length > 0;
  // A retry must not replace a password that is already displayed.
  const remainingStudents =
    reset.pendingStudents ??
    students.filter(student => !logins.some(login => login.username === student.username));
  const count = remainingStudents.length;

  return (
    <CommandSheet
      title={t('students.reset.title', {count: students.length})}
      students={remainingStudents}
      mutation={reset}
      confirmLabel={t('students.reset.confirm', {count})}
      result={hasLogins && !reset.isPending ? <Logins logins={logins} /> : undefined}
      onConfirm={() => reset.mutate({students: remainingStudents})}
      onClose={hasLogins ? onDone : onClose}>
      <StudentNames students={remainingStudents} />
      <AppText>{t('students.reset.text', {count})}</AppText>
    </CommandSheet>
  );
}
