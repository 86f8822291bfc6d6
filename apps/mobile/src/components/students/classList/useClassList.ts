import {useMemo, useState} from 'react';
import {useStudentsQuery} from '@/queries/students';
import type {NewStudent} from '@/types/student';
import {fillUsernames} from '../usernames';
import {type Columns, suggestColumns} from './columns';
import {parseLines} from './lines';
import {listPupils, type Pupil} from './pupils';

/** The preview of a pasted list, with the educator's changes. */
export function useClassList(groupId: string) {
  const studentsQuery = useStudentsQuery();
  const students = studentsQuery.data;
  const [text, setText] = useState('');
  const [chosenColumns, setChosenColumns] = useState<Columns>();
  /** By line number. */
  const [checkOverrides, setCheckOverrides] = useState<Record<number, boolean>>({});

  const preview = useMemo(() => {
    const parsed = parseLines(text);
    const [lines, problem] = 'problem' in parsed ? [[], parsed] : [parsed, undefined];
    const columns = chosenColumns ?? suggestColumns(lines);
    return {lines, problem, columns, pupils: listPupils(lines, columns, students ?? [], groupId)};
  }, [text, chosenColumns, students, groupId]);

  const isChecked = (pupil: Pupil) =>
    checkOverrides[pupil.lineNumber] ?? (!pupil.doubt && !pupil.existingStudent);
  const checkedPupils = preview.pupils.filter(isChecked);

  function changeColumns(columns: Columns | undefined) {
    setChosenColumns(columns);
    setCheckOverrides({});
  }

  function changeText(nextText: string) {
    setText(nextText);
    changeColumns(undefined);
  }

  /** The rows of the checked pupils, whose usernames differ from those of `formRows`. */
  function createRows(formRows: NewStudent[]): NewStudent[] {
    const reserved = [...(students ?? []), ...formRows].map(({username}) => username);
    return fillUsernames(checkedPupils, groupId, reserved);
  }

  return {
    ...preview,
    studentsQuery,
    text,
    changeText,
    changeColumns,
    checkedCount: checkedPupils.length,
    isChecked,
    setChecked: (pupil: Pupil, checked: boolean) =>
      setCheckOverrides({...checkOverrides, [pupil.lineNumber]: checked}),
    createRows,
  };
}

export type ClassList = ReturnType<typeof useClassList>;
