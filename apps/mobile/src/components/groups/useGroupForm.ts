import {zodResolver} from '@hookform/resolvers/zod';
import type {Group} from '@kelpling/rules';
import {useState} from 'react';
import {useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {useRequestFeedback} from '@/hooks/useRequestFeedback';
import {useSaveGroupMutation} from '@/queries/groups/mutations';
import {toFailure} from '@/types/failure';
import {createGroupFormSchema, getGroupFields} from './groupForm';

/** The form that edits `openedGroup` or, with none, creates a group. */
export function useGroupForm(openedGroup: Group | undefined, onSaved: (group: Group) => void) {
  const {t} = useTranslation('translation', {keyPrefix: 'groups.form'});
  const trackRequest = useRequestFeedback();
  const [seenGroup, setSeenGroup] = useState(openedGroup);
  const [conflict, setConflict] = useState<{previous: Group; current: Group} | null>(null);
  const form = useForm({
    resolver: zodResolver(createGroupFormSchema(seenGroup)),
    defaultValues: getGroupFields(openedGroup),
  });
  const saveMutation = useSaveGroupMutation(mergeChanges);

  function mergeChanges(current: Group) {
    if (seenGroup) setConflict({previous: seenGroup, current});
    setSeenGroup(current);
    form.reset(getGroupFields(current), {keepDirtyValues: true});
  }

  function showViolation(error: unknown) {
    const {code, details} = toFailure(error);
    if (!details.violation) return;
    const field = code === 'invalid_group_name' ? 'name' : 'description';
    form.setError(field, {message: `violation.${details.violation}`}, {shouldFocus: true});
  }

  const submit = form.handleSubmit(request => {
    setConflict(null);
    const reply = saveMutation.mutateAsync(request, {onSuccess: onSaved, onError: showViolation});
    void trackRequest(reply, {successText: t(openedGroup ? 'saved' : 'created')});
  });
  const isErrorShown = conflict !== null || 'violation' in toFailure(saveMutation.error).details;

  return {
    form,
    seenGroup,
    conflict,
    saveMutation,
    /** A failure that neither a field nor `conflict` explains. */
    error: isErrorShown ? null : saveMutation.error,
    submit,
  };
}
