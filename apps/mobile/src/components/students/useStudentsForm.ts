import type {ErrorCode, StudentOutcome} from '@kelpling/rules';
import {useState} from 'react';
import {useFieldArray, useForm} from 'react-hook-form';
import {Keyboard} from 'react-native';
import type {TextKey} from '@/i18n';
import {useCreateStudentsMutation} from '@/queries/students';
import type {NewStudent, StudentLogin} from '@/types/student';
import {type ClassListProblem, readClassList} from './classList';
import {withUsernames} from './usernames';

const BLANK_ROW: NewStudent = {displayName: '', username: ''};

const isFilled = (row: NewStudent) => (row.displayName + row.username).trim() !== '';

/** Rows go in; a row that became an account leaves as a login, and one that failed stays. */
export function useStudentsForm(groupId: string) {
  const {control, formState, getValues, handleSubmit, resetField, setError, setFocus} = useForm({
    defaultValues: {rows: [BLANK_ROW], classList: ''},
  });
  const {fields, append, remove, replace} = useFieldArray({control, name: 'rows'});
  const creation = useCreateStudentsMutation(groupId);
  const [logins, setLogins] = useState<StudentLogin[]>([]);
  const [unanswered, setUnanswered] = useState<string[]>([]);
  const rowErrors = formState.errors.rows;

  function explain({username}: NewStudent, code: ErrorCode, index: number) {
    const field = code === 'invalid_display_name' ? 'displayName' : 'username';
    // The usual advice, to try another username, would give this student a second account.
    const mayBeOurs = code === 'username_taken' && unanswered.includes(username);
    const message = mayBeOurs ? ('students.maybeCreated' satisfies TextKey) : code;
    setError(`rows.${index}.${field}`, {message});
  }

  function settle(sent: NewStudent[], outcomes: StudentOutcome[]) {
    const made: StudentLogin[] = [];
    const failed: {row: NewStudent; code: ErrorCode}[] = [];
    outcomes.forEach((outcome, index) => {
      const row = sent[index] ?? BLANK_ROW;
      if ('error' in outcome) failed.push({row, code: outcome.error.code});
      else made.push({...row, ...outcome});
    });

    setLogins(earlier => [...made, ...earlier]);
    replace(failed.map(({row}) => row));
    failed.forEach(({row, code}, index) => explain(row, code, index));
  }

  function send() {
    const rows = withUsernames(getValues('rows').filter(isFilled), groupId);
    if (rows.length === 0) {
      setError('rows.0.displayName', {message: 'required'}, {shouldFocus: true});
      return;
    }

    Keyboard.dismiss();
    creation.mutate(rows, {
      onSuccess: ({students}) => settle(rows, students),
      onError: () => setUnanswered([...unanswered, ...rows.map(row => row.username)]),
    });
  }

  /** A list that can't be read stays in its field, to be mended. */
  function takeClassList(): ClassListProblem | null {
    const {rows, classList} = getValues();
    const kept = rows.filter(isFilled);
    const pasted = readClassList(classList, kept.length);
    if ('problem' in pasted) return pasted;

    remove(rows.flatMap((row, index) => (isFilled(row) ? [] : index)));
    append(withUsernames([...kept, ...pasted], groupId).slice(kept.length), {shouldFocus: false});
    resetField('classList');
    return null;
  }

  return {
    control,
    setFocus,
    rowKeys: fields.map(field => field.id),
    failedRows: creation.isSuccess ? fields.filter((_, index) => rowErrors?.[index]).length : 0,
    isDirty: formState.isDirty,
    logins,
    creation,
    addRow: () => append(BLANK_ROW),
    removeRow: remove,
    takeClassList,
    submit: handleSubmit(send),
  };
}

export type StudentsForm = ReturnType<typeof useStudentsForm>;
