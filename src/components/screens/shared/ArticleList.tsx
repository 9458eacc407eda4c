import type { ReactElement } from 'react';
import { articleText, topicLabel } from '../../../services/content/articles';
import type { Article } from '../../../services/content/schema';
import { selectContentDate } from '../../../services/store/content';
import { t } from '../../../services/wording/i18n';
import { useAppNavigation } from '../../navigation/routes';
import { useAppSelector } from '../../store';
import { Row } from '../../ui/Row';
import { Footnote, Section } from '../../ui/Section';

type Props = { articles: readonly Article[]; title?: string; showsTopics?: boolean };

export function ArticleList({ articles, title, showsTopics }: Props): ReactElement {
  const navigation = useAppNavigation();
  const date = useAppSelector(selectContentDate);
  return (
    <>
      <Section title={title}>
        {articles.map((article) => (
          <Row
            key={article.id}
            testID="article"
            label={articleText(article).title}
            hint={showsTopics && topicLabel(article.topic)}
            end="chevron-right"
            onPress={() => navigation.navigate('Article', { id: article.id })}
          />
        ))}
      </Section>
      <Footnote>{t('info.lastUpdated', { date })}</Footnote>
    </>
  );
}
