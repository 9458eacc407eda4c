import type { ReactElement } from 'react';
import { selectArticles } from '../../../services/store/selectors';
import { t } from '../../../services/wording/i18n';
import { useAppSelector } from '../../store';
import { ArticleList } from '../shared/ArticleList';

export function Guides(): ReactElement {
  const articles = useAppSelector((state) => selectArticles(state, 'unemployment'));
  return <ArticleList title={t('unemployment.guides')} articles={articles} />;
}
