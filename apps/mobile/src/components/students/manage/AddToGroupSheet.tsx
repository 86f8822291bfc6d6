import type {Group} from '@kelpling/rules';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Loaded, Skeleton} from '@/components/core';
import {showNotice} from '@/lib/notices';
import {useMyGroupsQuery} from '@/queries/groups/reads';
import {useAddStudentsToGroupMutation} from '@/queries/students';
import {CommandSheet, type StudentsSheetProps} from './CommandSheet';
import {StudentNames} from './StudentNames';
import {TargetChoice} from './TargetChoice';

export function AddToGroupSheet({onDone, ...sheet}: StudentsSheetProps) {
  const {students} = sheet;
  const {t} = useTranslation('translation', {keyPrefix: 'students.addToGroup'});
  const groupsQuery = useMyGroupsQuery();
  const addition = useAddStudentsToGroupMutation();
  const [groupId, setGroupId] = useState<string>();
  const group = groupsQuery.data?.find(({id}) => id === groupId);

  function addStudents({id, name}: Group) {
    function onSuccess() {
      showNotice(t('done', {count: students.length, name}));
      onDone();
    }
    addition.mutate({groupId: id, students}, {onSuccess});
  }

  return (
    <CommandSheet
      {...sheet}
      title={t('title')}
      mutation={addition}
      confirmLabel={t('confirm')}
      onConfirm={group && (() => addStudents(group))}>
      <StudentNames students={students} />
      <Loaded query={groupsQuery} skeleton={<Skeleton height={56} count={2} />}>
        {groups => (
          <TargetChoice
            label={t('label')}
            options={groups
              .filter(({membership}) => membership === 'owner')
              .map(({id, name}) => ({id, label: name}))}
            selectedId={groupId}
            emptyText={t('empty')}
            onSelect={setGroupId}
          />
        )}
      </Loaded>
    </CommandSheet>
  );
}
