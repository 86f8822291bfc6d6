import type {RowUser} from '@kelpling/rules';
import Ban from 'lucide-react-native/icons/ban';
import Flag from 'lucide-react-native/icons/flag';
import {type ReactNode, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {ErrorNotice, Sheet} from '@/components/core';
import {useRequestFeedback} from '@/hooks/useRequestFeedback';
import {useBlocksQuery, useSetBlockedMutation} from '@/queries/safety/blocks';
import {ReportSheet} from './ReportSheet';
import {UserActionRow} from './UserActionRow';

interface UserActionsSheetProps {
  user: RowUser;
  onClose: () => void;
  /** More `UserActionRow`s, shown above Report and Block. */
  children?: ReactNode;
}

/** Render it outside the list's rows, which are recycled. */
export function UserActionsSheet({user, onClose, children}: UserActionsSheetProps) {
  const {t} = useTranslation();
  const [isReporting, setReporting] = useState(false);
  const {userRef, displayName} = user;

  if (userRef === null) return null;
  if (isReporting) return <ReportSheet subject={{userRef}} name={displayName} onClose={onClose} />;
  return (
    <Sheet open title={displayName} onClose={onClose}>
      {children}
      <UserActionRow
        icon={Flag}
        label={t('safety.report.user')}
        hint={t('safety.report.userHint')}
        onPress={() => setReporting(true)}
      />
      <BlockRow userRef={userRef} onSuccess={onClose} />
    </Sheet>
  );
}

function BlockRow({userRef, onSuccess}: {userRef: string; onSuccess: () => void}) {
  const {t} = useTranslation();
  const trackRequest = useRequestFeedback();
  const mutation = useSetBlockedMutation(userRef);
  const isBlocked = useBlocksQuery().data?.some(blocked => blocked.userRef === userRef);
  const action = isBlocked ? 'unblock' : 'block';
  const successText = t(`safety.${action}.done`);

  return (
    <>
      <UserActionRow
        icon={Ban}
        label={t(`safety.${action}.button`)}
        hint={t(`safety.${action}.hint`)}
        danger={!isBlocked}
        busy={mutation.isPending}
        onPress={() => trackRequest(mutation.mutateAsync(!isBlocked), {successText, onSuccess})}
      />
      <ErrorNotice error={mutation.error} />
    </>
  );
}
