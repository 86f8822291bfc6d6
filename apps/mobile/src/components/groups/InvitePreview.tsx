import {StackActions, useNavigation} from '@react-navigation/native';
import {useTranslation} from 'react-i18next';
import {Button, Loaded, Skeleton} from '@/components/core';
import {isSpentRefusal, useInvitePreviewQuery} from '@/queries/groups/search';
import {DeadInvite} from './DeadInvite';
import {GroupPreview} from './GroupPreview';

interface InvitePreviewProps {
  code: string;
  onEnter: (groupId: string) => void;
}

export function InvitePreview({code, onEnter}: InvitePreviewProps) {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const preview = useInvitePreviewQuery(code);
  // A code that is spent while its preview is open leaves the form, and any typed password, in place.
  const isCodeSpent = preview.data !== undefined && isSpentRefusal(preview.refusal);

  if (preview.refusal && !isCodeSpent) {
    return (
      <DeadInvite refusal={preview.refusal}>
        <Button
          label={t('groups.find.title')}
          onPress={() => navigation.dispatch(StackActions.popTo('FindGroups'))}
        />
      </DeadInvite>
    );
  }
  return (
    <Loaded query={preview} skeleton={<Skeleton height={112} />}>
      {({group, oneTime}) => (
        <GroupPreview
          group={group}
          oneTimeCode={oneTime ? code : undefined}
          isCodeSpent={isCodeSpent}
          onEnter={onEnter}
        />
      )}
    </Loaded>
  );
}
