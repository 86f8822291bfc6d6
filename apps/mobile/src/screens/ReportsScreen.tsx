import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {ChipGroup, List, Page} from '@/components/core';
import {useReportList} from '@/components/safety/useReportList';
import {useRestrictedList} from '@/components/safety/useRestrictedList';

const TABS = ['open', 'restricted'] as const;

export default function ReportsScreen() {
  const {t} = useTranslation('translation', {keyPrefix: 'safety.staff'});
  const [tab, setTab] = useState<(typeof TABS)[number]>('open');
  const reportList = useReportList();
  const restrictedList = useRestrictedList(tab === 'restricted');

  const sharedProps = {
    kindOf: () => tab,
    header: (
      <ChipGroup
        tabs
        label={t('title')}
        options={TABS.map(value => ({value, label: t(`tabs.${value}`)}))}
        value={tab}
        onChange={setTab}
      />
    ),
  };

  return (
    <Page title={t('title')} scrolls={false}>
      {tab === 'open' ? (
        <List {...reportList} {...sharedProps} />
      ) : (
        <List {...restrictedList} {...sharedProps} />
      )}
    </Page>
  );
}
