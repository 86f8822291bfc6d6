import type {ErrorCode, StudentOutcome} from '@kelpling/rules';
import {useState} from 'react';
import {useFieldArray, useForm} from 'react-hook-form';
import {Keyboard} from 'react-native';
import {v4 as uuid} from 'uuid';
import type {TextKey} from '@/i18n';
import {useCreateStudentsMutation, useStudentsQuery} from '@/queries/students';
import type {NewStudent, StudentLogin} from '@/types/student';
import {fillUsernames} from './usernames';

type RowFailure = Extract<StudentOutcome, {error: unknown}>;

const BLANK_ROW: NewStudent = {displayName: '', username: ''};
/** The row's account may exist without a known password, so its retry must keep the request id. */
const UNFINISHED_CODES: ErrorCode[] = ['student_not_created', 'password_not_set'];

const isFilled = (row: NewStudent) => (row.displayName + row.username).trim() !== '';

/** Rows go in; a row that became an account leaves as a login, and one that failed stays. */
export function useStudentsForm(groupId: string) {
  const {control, formState, getValues, handleSubmit, setError, setFocus} = useForm({
    defaultValues: {rows: [BLANK_ROW]},
  });
  const {fields, append, remove, replace} = useFieldArray({control, name: 'rows'});
  const ownStudents = useStudentsQuery().data;
  const creation = useCreateStudentsMutation();
  const [requestId, setRequestId] = useState(() => uuid());
  const [logins, setLogins] = useState<StudentLogin[]>([]);
  const rowErrors = formState.errors.rows;

  const getFilledRows = () => getValues('rows').filter(isFilled);

  function getErrorMessage({username, error}: RowFailure): string {
    if (error.violation) return `violation.${error.violation}`;
    // The usual advice, to add a number, would give this student a second account.
    const isOwnStudent =
      error.code === 'username_taken' && ownStudents?.some(each => each.username === username);
    return isOwnStudent ? ('students.alreadyYours' satisfies TextKey) : error.code;
  }

  function applyOutcomes(sentRows: NewStudent[], outcomes: StudentOutcome[]) {
    const results = outcomes.map((outcome, index) => ({
      ...BLANK_ROW,
      ...sentRows[index],
      ...outcome,
    }));
    const failures = results.filter(result => 'error' in result);
    const newLogins = results.filter(result => 'temporaryPassword' in result);

    setLogins(earlier => [...newLogins, ...earlier]);
    if (!failures.some(({error}) => UNFINISHED_CODES.includes(error.code))) setRequestId(uuid());
    replace(failures.map(({displayName, username}) => ({displayName, username})));
    failures.forEach((failure, index) => {
      const field = failure.error.code === 'invalid_display_name' ? 'displayName' : 'username';
      setError(`rows.${index}.${field}`, {message: getErrorMessage(failure)});
    });
  }

  function sendRows() {
    // Under an unchanged `requestId`, a reused username would replace a displayed password.
    const createdUsernames = logins.map(({username}) => username);
    const rows = fillUsernames(getFilledRows(), groupId, createdUsernames);
    if (rows.length === 0) {
      setError('rows.0.displayName', {message: 'required'}, {shouldFocus: true});
      return;
    }

    Keyboard.dismiss();
    creation.mutate(
      {groupId, requestId, students: rows},
      {onSuccess: ({students}) => applyOutcomes(rows, students)},
    );
  }

  return {
    control,
    setFocus,
    rowKeys: fields.map(field => field.id),
    failedRows: creation.isSuccess ? fields.filter((_, index) => rowErrors?.[index]).length : 0,
    isDirty: formState.isDirty,
    logins,
    creation,
    getFilledRows,
    addRow: () => append(BLANK_ROW),
    addRows: (rows: NewStudent[]) => replace([...getFilledRows(), ...rows]),
    removeRow: remove,
    submit: handleSubmit(sendRows),
  };
}

export type StudentsForm = ReturnType<typeof useStudentsForm>;
