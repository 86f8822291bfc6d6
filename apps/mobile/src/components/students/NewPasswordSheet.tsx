import type {Member} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {AppText, Button, ErrorNotice, Sheet} from '@/components/core';
import {useResetStudentPasswordMutation} from '@/queries/students';
import type {NewStudent} from '@/types/student';
import {Logins} from './Logins';

interface NewPasswordSheetProps {
  /** One of the educator's own students, who alone come with a username. */
  student: Member | null;
  onClose: () => void;
}

export function NewPasswordSheet({student, onClose}: NewPasswordSheetProps) {
  const {t} = useTranslation();
  if (!student?.username) return null;

  return (
    <Sheet open title={t('students.reset.title')} onClose={onClose}>
      <PasswordReset
        studentId={student.userId}
        displayName={student.displayName}
        username={student.username}
        onClose={onClose}
      />
    </Sheet>
  );
}

interface PasswordResetProps extends NewStudent {
  studentId: string;
  onClose: () => void;
}

function PasswordReset({studentId, onClose, ...student}: PasswordResetProps) {
  const {t} = useTranslation();
  const {data, error, isPending, mutate} = useResetStudentPasswordMutation(studentId);

  return data ? (
    <>
      <Logins logins={[{...student, ...data}]} />
      <Button label={t('common.done')} onPress={onClose} />
    </>
  ) : (
    <>
      <AppText>{t('students.reset.text', student)}</AppText>
      <ErrorNotice error={error} />
      <Button label={t('students.reset.confirm')} busy={isPending} onPress={() => mutate()} />
      <Button variant="soft" label={t('common.cancel')} disabled={isPending} onPress={onClose} />
    </>
  );
}
