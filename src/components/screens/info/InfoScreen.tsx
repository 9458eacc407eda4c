import { memo, useDeferredValue, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SPACE } from '../../../config/theme';
import { topicLabel, topicsOf } from '../../../services/content/articles';
import { searchArticles, searchTerms } from '../../../services/content/search';
import { selectContent } from '../../../services/store/content';
import { selectArticles } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { TabScreen } from '../../navigation/frames';
import { useAppSelector } from '../../store';
import { Band } from '../../ui/Band';
import { Button } from '../../ui/Button';
import { EmptyState } from '../../ui/EmptyState';
import { SearchInput } from '../../ui/form/SearchInput';
import { Select } from '../../ui/form/Select';
import { ArticleList } from '../shared/ArticleList';
import { ListBanner } from '../shared/ListBanner';
import { ParametersCard } from './ParametersCard';

const ALL = '';

type Filter = { query: string; topic: string };

const NO_FILTER: Filter = { query: '', topic: ALL };

type Props = Filter & { onFilter: (filter: Filter) => void };

const Articles = memo(function Articles({ query, topic, onFilter }: Props): ReactElement {
  const terms = searchTerms(query);
  // A search reaches the articles of the Unemployment tab too.
  const articles = useAppSelector((state) =>
    terms.length > 0 ? selectContent(state).articles : selectArticles(state, 'labour'),
  );
  const found = searchArticles(articles, terms).filter((article) => topic === ALL || article.topic === topic);
  if (found.length === 0)
    return (
      <EmptyState icon="search" title={t('info.noResults')} body={t('info.noResultsBody')}>
        <Button label={t('info.showAll')} kind="tonal" onPress={() => onFilter(NO_FILTER)} />
      </EmptyState>
    );
  return (
    <>
      {terms.length === 0 && topic === ALL && <ParametersCard />}
      <ArticleList articles={found} showsTopics={topic === ALL} />
    </>
  );
});

export function InfoScreen(): ReactElement {
  const topics = topicsOf(useAppSelector((state) => selectArticles(state, 'labour')));
  const [{ query, topic: chosen }, setFilter] = useState(NO_FILTER);
  // A refresh may have removed the chosen topic.
  const topic = topics.includes(chosen) ? chosen : ALL;
  const options = [
    { value: ALL, label: t('info.allTopics') },
    ...topics.map((value) => ({ value, label: topicLabel(value) })),
  ];
  return (
    <TabScreen title={t('info.title')} banner={<ListBanner />}>
      <Band>
        <View style={styles.filters}>
          <View style={styles.search}>
            <SearchInput
              label={t('info.search')}
              value={query}
              onChange={(next) => setFilter({ query: next, topic })}
            />
          </View>
          <View style={styles.topic}>
            <Select
              label={t('info.topics')}
              options={options}
              value={topic}
              onChange={(next) => setFilter({ query, topic: next })}
            />
          </View>
        </View>
      </Band>
      <Articles query={useDeferredValue(query)} topic={topic} onFilter={setFilter} />
    </TabScreen>
  );
}

const styles = StyleSheet.create({
  filters: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: SPACE.sm,
    paddingHorizontal: SPACE.lg,
    paddingBottom: SPACE.sm,
  },
  search: { flexGrow: 9, flexBasis: '50%' },
  topic: { flexGrow: 1 },
});
