import type {Group} from '@kelpling/rules';
import {useNavigation} from '@react-navigation/native';
import {useTranslation} from 'react-i18next';
import {Button, Grid} from '@/components/core';
import {useProfile} from '@/queries/profile';
import {GroupCard} from './GroupCard';
import {GroupOptionsButton} from './GroupOptionsButton';
import {InviteButton} from './InviteButton';

export function GroupHeader({group, onLeft}: {group: Group; onLeft: () => void}) {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const {role} = useProfile();
  const canAddStudents = group.membership === 'owner' && role === 'educator';

  return (
    <GroupCard group={group} action={<GroupOptionsButton group={group} onLeft={onLeft} />}>
      {canAddStudents ? (
        <Grid>
          <InviteButton group={group} />
          <Button
            variant="soft"
            label={t('groups.detail.addStudents')}
            onPress={() => navigation.navigate('AddStudents', {groupId: group.id})}
          />
        </Grid>
      ) : (
        <InviteButton group={group} />
      )}
    </GroupCard>
  );
}
