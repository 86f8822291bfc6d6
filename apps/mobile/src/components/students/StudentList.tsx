import type {Student} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {AppText, ChipGroup, List} from '@/components/core';
import {useMyGroupsQuery} from '@/queries/groups/reads';
import {useToday} from '@/stores/today';
import {CheckboxCard} from './CheckboxCard';
import {StudentRow} from './StudentRow';
import {ALL_STUDENTS, matchesFilter, NO_GROUP, type StudentSelection} from './useStudentSelection';

interface StudentListProps {
  students: Student[];
  selection: StudentSelection;
  onRefresh: () => Promise<unknown>;
}

export function StudentList({students, selection, onRefresh}: StudentListProps) {
  const {t} = useTranslation();
  const today = useToday();
  const groups = useMyGroupsQuery().data ?? [];
  const {visibleStudents, selectedStudents} = selection;

  const filters = [
    {value: ALL_STUDENTS, label: t('students.list.all')},
    ...groups.map(group => ({value: group.id, label: group.name})),
    {value: NO_GROUP, label: t('students.list.noGroup')},
  ].filter(({value}) => students.some(student => matchesFilter(student, value)));

  const header = (
    <>
      <ChipGroup
        scrolls
        label={t('students.list.filter')}
        options={filters}
        value={selection.filter}
        onChange={selection.setFilter}
      />
      <CheckboxCard
        checked={selectedStudents.length === visibleStudents.length}
        onChange={checked => selection.setSelected(visibleStudents, checked)}>
        <AppText variant="label">
          {t('students.list.selectAll', {total: visibleStudents.length})}
        </AppText>
      </CheckboxCard>
    </>
  );

  return (
    <List
      items={visibleStudents}
      keyOf={student => student.userId}
      renderItem={student => (
        <StudentRow
          student={student}
          today={today}
          checked={selection.isSelected(student)}
          onChange={checked => selection.setSelected([student], checked)}
        />
      )}
      header={header}
      onRefresh={onRefresh}
    />
  );
}
