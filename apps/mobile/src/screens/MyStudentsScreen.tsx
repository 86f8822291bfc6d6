import GraduationCap from 'lucide-react-native/icons/graduation-cap';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button, EmptyState, Loaded, Page, ScrollArea, Skeleton} from '@/components/core';
import {ManageStudentsSheet} from '@/components/students/manage/ManageStudentsSheet';
import {StudentList} from '@/components/students/StudentList';
import {useStudentSelection} from '@/components/students/useStudentSelection';
import type {ScreenProps} from '@/navigation/routes';
import {useStudentsQuery} from '@/queries/students';

export default function MyStudentsScreen({navigation}: ScreenProps<'MyStudents'>) {
  const {t} = useTranslation();
  const studentsQuery = useStudentsQuery();
  const selection = useStudentSelection(studentsQuery.data ?? []);
  const [isManaging, setManaging] = useState(false);
  const count = selection.selectedStudents.length;

  function finishManaging() {
    setManaging(false);
    selection.clearSelection();
  }

  const footer = selection.visibleStudents.length > 0 && (
    <Button
      label={count > 0 ? t('students.manage.open', {count}) : t('students.manage.selectFirst')}
      disabled={count === 0}
      onPress={() => setManaging(true)}
    />
  );

  const emptyState = (
    <ScrollArea onRefresh={studentsQuery.refetch}>
      <EmptyState
        icon={GraduationCap}
        title={t('students.list.empty.title')}
        text={t('students.list.empty.text')}>
        <Button
          label={t('students.list.empty.button')}
          onPress={() => navigation.popTo('Tabs', {screen: 'Groups'})}
        />
      </EmptyState>
    </ScrollArea>
  );

  return (
    <Page title={t('students.list.title')} scrolls={false} footer={footer}>
      <Loaded query={studentsQuery} skeleton={<Skeleton height={80} count={6} />}>
        {students =>
          students.length > 0 ? (
            <StudentList
              students={students}
              selection={selection}
              onRefresh={studentsQuery.refetch}
            />
          ) : (
            emptyState
          )
        }
      </Loaded>
      {isManaging && (
        <ManageStudentsSheet
          students={selection.selectedStudents}
          onDone={finishManaging}
          onClose={() => setManaging(false)}
        />
      )}
    </Page>
  );
}
