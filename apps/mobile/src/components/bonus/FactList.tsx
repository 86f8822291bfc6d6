import {CATEGORIES, type Category} from '@kelpling/rules';
import {useNavigation} from '@react-navigation/native';
import Sparkles from 'lucide-react-native/icons/sparkles';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {CategoryFilter} from '@/components/catalogue/CategoryFilter';
import {Button, EmptyState, List, SectionHeading} from '@/components/core';
import type {FactCollection, FoundFact} from '@/queries/bonus';
import {FactRow} from './FactRow';
import {FactsProgress} from './FactsProgress';

/** A string is the heading of a category. */
type Item = string | FoundFact;

const getItemKey = (item: Item) => (typeof item === 'string' ? item : item.questionId);
const renderItem = (item: Item) =>
  typeof item === 'string' ? <SectionHeading title={item} /> : <FactRow fact={item} />;

interface FactListProps {
  collection: FactCollection;
  onRefresh: () => Promise<unknown>;
}

export function FactList({collection, onRefresh}: FactListProps) {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const [filter, setFilter] = useState<Category | null>(null);

  function getSectionItems(category: Category): Item[] {
    const facts = collection.facts.filter(fact => fact.question.category === category);
    const heading = t('bonus.facts.section', {
      category: t(`common.categories.${category}`),
      found: facts.length,
      total: collection.questions.filter(question => question.category === category).length,
    });
    return facts.length > 0 ? [heading, ...facts] : [];
  }

  const header = (
    <>
      <FactsProgress title={t('bonus.facts.collection')} />
      {collection.facts.length > 0 && <CategoryFilter value={filter} onChange={setFilter} />}
    </>
  );

  const emptyState = (
    <EmptyState
      icon={Sparkles}
      title={t('bonus.facts.empty.title')}
      text={t('bonus.facts.empty.text')}>
      <Button
        label={t('bonus.facts.empty.action')}
        onPress={() => navigation.navigate('Catalogue')}
      />
    </EmptyState>
  );

  return (
    <List
      items={(filter ? [filter] : CATEGORIES).flatMap(getSectionItems)}
      keyOf={getItemKey}
      kindOf={item => typeof item}
      renderItem={renderItem}
      header={header}
      empty={emptyState}
      onRefresh={onRefresh}
    />
  );
}
