import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {CatalogueSections} from '@/components/catalogue/CatalogueSections';
import {CategoryChips, type CategoryChoice} from '@/components/catalogue/CategoryChips';
import {Loaded, Page, SearchField, Skeleton} from '@/components/core';
import type {ScreenProps} from '@/navigation/routes';
import {useActionTypesQuery} from '@/queries/catalogue';

export default function CatalogueScreen({navigation}: ScreenProps<'Catalogue'>) {
  const {t} = useTranslation();
  const catalogue = useActionTypesQuery();
  const [search, setSearch] = useState('');
  const [category, setCategory] = useState<CategoryChoice>('all');

  function showAll() {
    setSearch('');
    setCategory('all');
  }

  return (
    <Page title={t('catalogue.title')}>
      <SearchField label={t('catalogue.search')} value={search} onChangeText={setSearch} />
      <CategoryChips value={category} onChange={setCategory} />
      <Loaded query={catalogue} skeleton={<Skeleton height={140} count={4} />}>
        {actionTypes => (
          <CatalogueSections
            actionTypes={actionTypes}
            search={search}
            category={category}
            onPick={actionTypeId => navigation.navigate('LogAction', {actionTypeId})}
            onShowAll={showAll}
          />
        )}
      </Loaded>
    </Page>
  );
}
