import type {Group} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {InlineNotice} from '@/components/core';

/** Lists what changed elsewhere between two versions of the group being edited. */
export function GroupChangedNotice({previous, current}: {previous: Group; current: Group}) {
  const {t} = useTranslation('translation', {keyPrefix: 'groups.form.changed'});
  const {name, description, visibility} = current;
  const sentences = [
    t('intro'),
    name !== previous.name && t('name', {name}),
    description !== previous.description &&
      (description === '' ? t('noDescription') : t('description', {description})),
    visibility !== previous.visibility && t(visibility),
    t('next'),
  ];

  return <InlineNotice revealed kind="warm" text={sentences.filter(Boolean).join(' ')} />;
}
