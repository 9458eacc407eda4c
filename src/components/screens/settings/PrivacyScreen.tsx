import type { ReactElement } from 'react';
import { PRIVACY } from '../../../config/app';
import { strings, t } from '../../../services/wording/i18n';
import { StackScreen } from '../../navigation/frames';
import { Band } from '../../ui/Band';
import { Row } from '../../ui/Row';
import { Footnote, Section } from '../../ui/Section';
import { Text } from '../../ui/Text';
import { useOpenLink } from '../shared/useOpenLink';

export function PrivacyScreen(): ReactElement {
  const open = useOpenLink();
  return (
    <StackScreen title={t('privacy.title')}>
      <Band padded>
        <Text tone="onBrand">{t('privacy.summary')}</Text>
      </Band>
      {strings().privacy.sections.map(({ title, paragraphs }) => (
        <Section key={title} title={title} padded>
          {paragraphs.map((paragraph) => (
            <Text key={paragraph}>{paragraph}</Text>
          ))}
        </Section>
      ))}
      <Section>
        <Row
          role="link"
          label={t('privacy.google')}
          end="external-link"
          onPress={() => open(PRIVACY.googleUrl)}
        />
      </Section>
      <Footnote>{t('info.lastUpdated', { date: PRIVACY.updatedAt })}</Footnote>
    </StackScreen>
  );
}
