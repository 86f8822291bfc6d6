import {CATEGORIES, type Category} from '@kelpling/rules';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {CatalogueSections} from '@/components/catalogue/CatalogueSections';
import {CategoryFilter} from '@/components/catalogue/CategoryFilter';
import {ChosenDayNotice} from '@/components/catalogue/ChosenDayNotice';
import {SearchResults} from '@/components/catalogue/SearchResults';
import {Button, Loaded, Page, ScrollArea, SearchField, Skeleton} from '@/components/core';
import type {ScreenProps} from '@/navigation/routes';
import {useActionTypesQuery} from '@/queries/catalogue';

/** At most one of the two is set, so a selected category never hides a search result. */
interface Filter {
  query: string;
  category: Category | null;
}

const NO_FILTER: Filter = {query: '', category: null};

export default function CatalogueScreen({navigation, route}: ScreenProps<'Catalogue'>) {
  const {t} = useTranslation();
  const doneOn = route.params?.doneOn;
  const actionTypesQuery = useActionTypesQuery();
  const [{query, category}, setFilter] = useState(NO_FILTER);
  const isSearching = query.trim() !== '';

  const openForm = (actionTypeId: string) =>
    navigation.navigate('LogAction', {actionTypeId, doneOn});

  return (
    <Page title={t('catalogue.title')} scrolls={false}>
      <ChosenDayNotice doneOn={doneOn} />
      <ScrollArea>
        <SearchField
          label={t('catalogue.search')}
          value={query}
          onChangeText={text => setFilter({query: text, category: null})}
        />
        <CategoryFilter
          value={category}
          onChange={value => setFilter({query: '', category: value})}
        />
        <Loaded query={actionTypesQuery} skeleton={<Skeleton height={56} count={8} />}>
          {actionTypes =>
            isSearching ? (
              <SearchResults actionTypes={actionTypes} query={query} onPick={openForm} />
            ) : (
              <CatalogueSections
                actionTypes={actionTypes}
                categories={category ? [category] : CATEGORIES}
                onPick={openForm}
              />
            )
          }
        </Loaded>
        {(isSearching || category !== null) && (
          <Button
            variant="soft"
            label={t('catalogue.showAll')}
            onPress={() => setFilter(NO_FILTER)}
          />
        )}
      </ScrollArea>
    </Page>
  );
}
