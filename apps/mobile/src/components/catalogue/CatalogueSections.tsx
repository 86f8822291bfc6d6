import type {Category} from '@kelpling/rules';
import {Fragment, useDeferredValue} from 'react';
import {useTranslation} from 'react-i18next';
import {AppText} from '@/components/core';
import {ActionTypeList, type ActionTypeListProps} from './ActionTypeList';
import {NoActionsFound} from './NoActionsFound';

interface CatalogueSectionsProps extends ActionTypeListProps {
  categories: readonly Category[];
}

export function CatalogueSections({actionTypes, categories, onPick}: CatalogueSectionsProps) {
  const {t} = useTranslation();
  // The first section fills a phone's screen, so the others render after the screen has opened.
  const renderedCount = useDeferredValue(Infinity, 1);
  const sections = categories
    .map(category => ({
      category,
      rows: actionTypes.filter(actionType => actionType.active && actionType.category === category),
    }))
    .filter(({rows}) => rows.length > 0);

  if (sections.length === 0) return <NoActionsFound />;

  return sections.slice(0, renderedCount).map(({category, rows}) => (
    <Fragment key={category}>
      <AppText variant="heading">{t(`common.categories.${category}`)}</AppText>
      <ActionTypeList actionTypes={rows} onPick={onPick} />
    </Fragment>
  ));
}
