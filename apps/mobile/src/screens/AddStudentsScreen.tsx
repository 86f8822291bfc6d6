import {LIMITS} from '@kelpling/rules';
import ClipboardPaste from 'lucide-react-native/icons/clipboard-paste';
import Plus from 'lucide-react-native/icons/plus';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {
  AppText,
  Button,
  ErrorNotice,
  Grid,
  InlineNotice,
  LeaveGuard,
  Page,
} from '@/components/core';
import {ClassListPage} from '@/components/students/classList/ClassListPage';
import {useClassList} from '@/components/students/classList/useClassList';
import {CreationReport} from '@/components/students/CreationReport';
import {DeferredRows} from '@/components/students/DeferredRows';
import {StudentRowCard} from '@/components/students/StudentRowCard';
import {useStudentsForm} from '@/components/students/useStudentsForm';
import type {ScreenProps} from '@/navigation/routes';

export default function AddStudentsScreen({navigation, route}: ScreenProps<'AddStudents'>) {
  const {t} = useTranslation();
  const form = useStudentsForm(route.params.groupId);
  const classList = useClassList(route.params.groupId);
  const [isPasting, setPasting] = useState(false);
  if (isPasting) {
    return <ClassListPage classList={classList} form={form} onClose={() => setPasting(false)} />;
  }

  const {rowKeys, logins, creation} = form;
  const hasRows = rowKeys.length > 0;
  const isFull = rowKeys.length >= LIMITS.studentsPerRequest;
  const holdsPasswords = logins.length > 0 || creation.isPending;

  const passwordQuestion = {
    title: t('students.leave.title'),
    text: t('students.leave.text'),
    confirmLabel: t('students.leave.confirm'),
    cancelLabel: t('students.leave.cancel'),
  };

  const footer = hasRows ? (
    <>
      <ErrorNotice error={creation.error} />
      {creation.isPending && <InlineNotice text={t('students.creating')} />}
      <Button label={t('students.create')} busy={creation.isPending} onPress={form.submit} />
    </>
  ) : (
    <Button label={t('common.done')} onPress={() => navigation.goBack()} />
  );

  return (
    <Page title={t('students.title')} footer={footer}>
      <CreationReport form={form} />
      {hasRows && <AppText>{t('students.intro')}</AppText>}
      <DeferredRows>
        {rowKeys.map((key, index) => (
          <StudentRowCard key={key} form={form} index={index} />
        ))}
      </DeferredRows>
      {isFull && <InlineNotice text={t('errors.too_many_students', LIMITS)} />}
      <Grid>
        <Button
          variant="soft"
          icon={Plus}
          label={t('students.row.add')}
          disabled={isFull || creation.isPending}
          onPress={form.addRow}
        />
        <Button
          variant="soft"
          icon={ClipboardPaste}
          label={t('students.paste.open')}
          disabled={creation.isPending}
          onPress={() => setPasting(true)}
        />
      </Grid>
      <LeaveGuard
        unsaved={holdsPasswords || (hasRows && form.isDirty) || classList.text !== ''}
        saving={creation.isPending}
        wording={holdsPasswords ? passwordQuestion : undefined}
      />
    </Page>
  );
}
