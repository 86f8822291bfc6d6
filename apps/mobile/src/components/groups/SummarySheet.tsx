import type {Group, GroupSummary} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {AppText, Loaded, Sheet, Skeleton} from '@/components/core';
import {useFormat} from '@/i18n';
import {useGroupSummaryQuery} from '@/queries/groups/reads';
import {ShareBox} from './ShareBox';

export function SummarySheet({group, onClose}: {group: Group; onClose: () => void}) {
  const {t} = useTranslation('translation', {keyPrefix: 'groups.summary'});
  const summaryQuery = useGroupSummaryQuery(group.id);

  return (
    <Sheet open title={t('title')} onClose={onClose}>
      <Loaded query={summaryQuery} skeleton={<Skeleton height={200} />}>
        {summary =>
          summary.actionCount > 0 ? (
            <SummaryPreview name={group.name} summary={summary} />
          ) : (
            <AppText>{t('empty')}</AppText>
          )
        }
      </Loaded>
    </Sheet>
  );
}

function SummaryPreview({name, summary}: {name: string; summary: GroupSummary}) {
  const {t} = useTranslation('translation', {keyPrefix: 'groups.summary'});
  const format = useFormat();
  const heading = t('heading', {name});
  const figures = [
    t('actions', {count: summary.actionCount}),
    t('co2', {co2: format.savedKg(summary.co2Kg)}),
    t('members', summary),
  ].join('\n');

  return (
    <>
      <AppText>{t('noNames')}</AppText>
      <ShareBox label={t('share')} message={`${heading}\n${figures}`}>
        <AppText variant="label">{heading}</AppText>
        <AppText>{figures}</AppText>
      </ShareBox>
    </>
  );
}
