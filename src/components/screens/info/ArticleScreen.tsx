import type { ReactElement } from 'react';
import { articleText, topicLabel } from '../../../services/content/articles';
import { selectArticle } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { StackScreen } from '../../navigation/frames';
import type { RouteProps } from '../../navigation/routes';
import { useAppSelector } from '../../store';
import { Band } from '../../ui/Band';
import { Markdown } from '../../ui/Markdown';
import { Footnote, Section } from '../../ui/Section';
import { Text } from '../../ui/Text';
import { useOpenLink } from '../shared/useOpenLink';

export function ArticleScreen({ route }: RouteProps<'Article'>): ReactElement | null {
  const open = useOpenLink();
  const article = useAppSelector((state) => selectArticle(state, route.params.id));
  if (!article) return null;
  const { title, bodyMarkdown } = articleText(article);
  return (
    <StackScreen title={topicLabel(article.topic)}>
      <Band padded>
        <Text variant="headline" tone="onBrand" role="heading" aria-level={2} testID="article-title">
          {title}
        </Text>
      </Band>
      <Section padded>
        <Markdown onLink={open}>{bodyMarkdown}</Markdown>
      </Section>
      <Footnote>{t('info.lastUpdated', { date: article.updatedAt })}</Footnote>
    </StackScreen>
  );
}
