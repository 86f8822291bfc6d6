import type {Student} from '@kelpling/rules';
import {useState} from 'react';

/** The other filters are group ids. */
export const ALL_STUDENTS = 'all';
export const NO_GROUP = 'none';

export function matchesFilter({groupIds}: Student, filter: string): boolean {
  if (filter === ALL_STUDENTS) return true;
  return filter === NO_GROUP ? groupIds.length === 0 : groupIds.includes(filter);
}

/** Only visible students count as selected, so that no command reaches a hidden one. */
export function useStudentSelection(students: Student[]) {
  const [chosenFilter, setChosenFilter] = useState(ALL_STUDENTS);
  const [selectedIds, setSelectedIds] = useState<ReadonlySet<string>>(new Set());

  const hasMatches = students.some(student => matchesFilter(student, chosenFilter));
  const filter = hasMatches ? chosenFilter : ALL_STUDENTS;
  const visibleStudents = students.filter(student => matchesFilter(student, filter));
  const isSelected = (student: Student) => selectedIds.has(student.userId);

  function setSelected(changedStudents: Student[], selected: boolean) {
    const nextIds = new Set(selectedIds);
    for (const {userId} of changedStudents) {
      if (selected) nextIds.add(userId);
      else nextIds.delete(userId);
    }
    setSelectedIds(nextIds);
  }

  function setFilter(nextFilter: string) {
    setChosenFilter(nextFilter);
    setSelectedIds(new Set());
  }

  return {
    filter,
    setFilter,
    visibleStudents,
    selectedStudents: visibleStudents.filter(isSelected),
    isSelected,
    setSelected,
    clearSelection: () => setSelectedIds(new Set()),
  };
}

export type StudentSelection = ReturnType<typeof useStudentSelection>;
