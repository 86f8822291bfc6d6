import Flag from 'lucide-react-native/icons/flag';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button, IconButton, InlineNotice} from '@/components/core';
import {ReportGroupSheet} from '@/components/safety/ReportSheet';
import {GroupCard} from './GroupCard';
import {JoinForm, type JoinFormProps} from './JoinForm';

export function GroupPreview(props: JoinFormProps) {
  const {group, onEnter} = props;
  const {t} = useTranslation();
  const [isReporting, setReporting] = useState(false);
  const reportButton = group.membership !== 'owner' && (
    <IconButton
      icon={Flag}
      tone="muted"
      label={t('safety.report.group')}
      onPress={() => setReporting(true)}
    />
  );

  return (
    <>
      <GroupCard group={group} action={reportButton} />
      {group.membership ? (
        <>
          <InlineNotice text={t('groups.join.alreadyIn')} />
          <Button label={t('groups.join.open')} onPress={() => onEnter(group.id)} />
        </>
      ) : (
        <JoinForm {...props} />
      )}
      {isReporting && <ReportGroupSheet group={group} onClose={() => setReporting(false)} />}
    </>
  );
}
