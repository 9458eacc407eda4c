import { useState, type ReactElement } from 'react';
import { topicLabel, topicsOf } from '../../../services/content/articles';
import { selectArticles } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { TabScreen } from '../../navigation/frames';
import { useAppSelector } from '../../store';
import { Chips } from '../../ui/Chips';
import { Section } from '../../ui/Section';
import { ArticleList } from '../shared/ArticleList';
import { ListBanner } from '../shared/ListBanner';
import { ParametersCard } from './ParametersCard';

const ALL = '';

export function InfoScreen(): ReactElement {
  const articles = useAppSelector((state) => selectArticles(state, 'labour'));
  const topics = topicsOf(articles);
  const [chosen, setChosen] = useState(ALL);
  // A refresh may have removed the chosen topic.
  const topic = topics.includes(chosen) ? chosen : ALL;
  const options = [
    { value: ALL, label: t('info.allTopics') },
    ...topics.map((value) => ({ value, label: topicLabel(value) })),
  ];
  return (
    <TabScreen title={t('info.title')} banner={<ListBanner />}>
      <ParametersCard />
      <Section padded>
        <Chips label={t('info.topics')} options={options} value={topic} onChange={setChosen} />
      </Section>
      <ArticleList
        articles={articles.filter((article) => topic === ALL || article.topic === topic)}
        showsTopics
      />
    </TabScreen>
  );
}
