import {zodResolver} from '@hookform/resolvers/zod';
import {deleteStudentRequest} from '@kelpling/rules';
import {useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {AppText} from '@/components/core';
import {DeleteWordField} from '@/components/deletion/DeleteWordField';
import {showNotice} from '@/lib/notices';
import {useDeleteStudentsMutation} from '@/queries/students';
import {CommandSheet, type StudentsSheetProps} from './CommandSheet';
import {StudentNames} from './StudentNames';

const confirmationSchema = deleteStudentRequest.pick({confirm: true});

export function DeleteStudentsSheet({onDone, ...sheet}: StudentsSheetProps) {
  const {students} = sheet;
  const {t} = useTranslation();
  const deletion = useDeleteStudentsMutation();
  const form = useForm({resolver: zodResolver(confirmationSchema), defaultValues: {confirm: ''}});
  const count = students.length;

  function onSuccess() {
    showNotice(t('students.delete.done', {count}));
    onDone();
  }

  return (
    <CommandSheet
      {...sheet}
      danger
      title={t('students.delete.title', {count})}
      mutation={deletion}
      confirmLabel={t('students.delete.confirm', {count})}
      onConfirm={form.handleSubmit(() => deletion.mutate({students}, {onSuccess}))}>
      <StudentNames students={students} />
      <AppText>{t('students.delete.text', {count})}</AppText>
      <DeleteWordField control={form.control} />
    </CommandSheet>
  );
}
