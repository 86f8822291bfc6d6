import {useDeferredValue, useMemo} from 'react';
import {useTranslation} from 'react-i18next';
import {AppText} from '@/components/core';
import {useFormat} from '@/i18n';
import {ActionTypeList, type ActionTypeListProps} from './ActionTypeList';
import {NoActionsFound} from './NoActionsFound';
import {createActionSearch} from './search';

interface SearchResultsProps extends ActionTypeListProps {
  query: string;
}

/** Mounted on the first keystroke, so opening the catalogue never waits for the search index. */
export function SearchResults({actionTypes, query, onPick}: SearchResultsProps) {
  const {t} = useTranslation();
  const {language} = useFormat();
  const searchActions = useMemo(
    () =>
      createActionSearch(
        actionTypes.filter(actionType => actionType.active),
        language,
        t('common.categories', {returnObjects: true}),
      ),
    [actionTypes, language, t],
  );
  const deferredQuery = useDeferredValue(query);
  const matches = useMemo(() => searchActions(deferredQuery), [searchActions, deferredQuery]);

  if (matches.length === 0) return <NoActionsFound />;

  return (
    <>
      <AppText variant="heading">{t('catalogue.bestMatches')}</AppText>
      <ActionTypeList actionTypes={matches} onPick={onPick} />
    </>
  );
}
