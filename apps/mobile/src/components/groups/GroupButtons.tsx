import type {Group} from '@kelpling/rules';
import {useNavigation} from '@react-navigation/native';
import {useTranslation} from 'react-i18next';
import {Button, Grid} from '@/components/core';
import {useProfile} from '@/queries/profile';
import {InviteButton} from './InviteButton';
import {LeaveButton} from './LeaveButton';

export function GroupButtons({group, onLeft}: {group: Group; onLeft: () => void}) {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const {role} = useProfile();
  const isOwner = group.membership === 'owner';

  return (
    <Grid>
      <InviteButton group={group} />
      {isOwner && role === 'educator' && (
        <Button
          variant="soft"
          label={t('groups.detail.addStudents')}
          onPress={() => navigation.navigate('AddStudents', {groupId: group.id})}
        />
      )}
      {isOwner && (
        <Button
          variant="soft"
          label={t('common.edit')}
          onPress={() => navigation.navigate('EditGroup', {group})}
        />
      )}
      <LeaveButton group={group} onLeft={onLeft} />
    </Grid>
  );
}
