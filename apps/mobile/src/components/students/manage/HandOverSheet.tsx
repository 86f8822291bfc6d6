import type {Colleague} from '@kelpling/rules';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {AppText, Loaded, Skeleton} from '@/components/core';
import {showNotice} from '@/lib/notices';
import {useColleaguesQuery, useHandOverStudentsMutation} from '@/queries/students';
import {CommandSheet, type StudentsSheetProps} from './CommandSheet';
import {StudentNames} from './StudentNames';
import {TargetChoice} from './TargetChoice';

export function HandOverSheet({onDone, ...sheet}: StudentsSheetProps) {
  const {students} = sheet;
  const {t} = useTranslation('translation', {keyPrefix: 'students.handOver'});
  const colleaguesQuery = useColleaguesQuery();
  const handover = useHandOverStudentsMutation();
  const [educatorId, setEducatorId] = useState<string>();
  const educator = colleaguesQuery.data?.find(({userId}) => userId === educatorId);

  function handOverStudents({userId, displayName}: Colleague) {
    function onSuccess() {
      showNotice(t('done', {count: students.length, name: displayName}));
      onDone();
    }
    handover.mutate({educatorId: userId, students}, {onSuccess});
  }

  return (
    <CommandSheet
      {...sheet}
      title={t('title')}
      mutation={handover}
      confirmLabel={t('confirm')}
      onConfirm={educator && (() => handOverStudents(educator))}>
      <StudentNames students={students} />
      <AppText>{t('text')}</AppText>
      <Loaded query={colleaguesQuery} skeleton={<Skeleton height={56} count={2} />}>
        {colleagues => (
          <TargetChoice
            label={t('label')}
            options={colleagues.map(({userId, displayName, groupName}) => ({
              id: userId,
              label: displayName,
              hint: groupName,
            }))}
            selectedId={educatorId}
            emptyText={t('empty')}
            onSelect={setEducatorId}
          />
        )}
      </Loaded>
    </CommandSheet>
  );
}
