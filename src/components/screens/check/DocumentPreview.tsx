import { useMemo, useState, type ReactElement, type ReactNode } from 'react';
import { LIMITS } from '../../../config/limits';
import type { Author, Block, Document } from '../../../services/documents/document';
import { sharePdf, shareSummary } from '../../../services/documents/share';
import { t } from '../../../services/wording/i18n';
import { StackScreen } from '../../navigation/frames';
import { Button } from '../../ui/Button';
import { Collapsible } from '../../ui/Collapsible';
import { EmptyState } from '../../ui/EmptyState';
import { ErrorText } from '../../ui/ErrorText';
import { Field } from '../../ui/form/Field';
import { Input } from '../../ui/form/Input';
import { List } from '../../ui/List';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { useToast } from '../../ui/Toast';
import { useTask } from '../../ui/useTask';
import { DocumentBlock } from './DocumentBlock';

type Props = {
  title: string;
  write: (author: Author) => Document | null;
  whenEmpty: { title: string; body: string };
  /** For the user alone, above the document. */
  children?: ReactNode;
};

const AUTHOR_FIELDS = [
  { key: 'name', label: 'document.nameField', autoCapitalize: 'words' },
  { key: 'idNumber', label: 'document.idField', autoCapitalize: 'characters' },
] as const;

/** As many as fill a tall phone. */
const FIRST_BLOCKS = 8;

const drawBlock = ({ item }: { item: Block }): ReactElement => <DocumentBlock block={item} />;

/** A document's whole text, and the ways to share it. */
export function DocumentPreview({ title, write, whenEmpty, children }: Props): ReactElement {
  const toast = useToast();
  const task = useTask();
  const [author, setAuthor] = useState<Author>({ name: '', idNumber: '' });
  const document = useMemo(
    () => write({ name: author.name.trim(), idNumber: author.idNumber.trim() }),
    [write, author],
  );

  if (!document) {
    return (
      <StackScreen title={title}>
        {children}
        <EmptyState icon="file-text" {...whenEmpty} />
      </StackScreen>
    );
  }

  const sendSummary = async (): Promise<void> => {
    if ((await shareSummary(document.summary)) === 'copied') toast(t('document.copied'));
  };

  const header = (
    <>
      {children}
      <Collapsible title={t('document.author')} hint={t('document.authorHint')}>
        <Section padded>
          {AUTHOR_FIELDS.map(({ key, label, autoCapitalize }) => (
            <Field key={key} label={t(label)}>
              <Input
                aria-label={t(label)}
                autoCapitalize={autoCapitalize}
                autoCorrect={false}
                maxLength={LIMITS.noteLength}
                isInvalid={false}
                value={author[key]}
                onChangeText={(text) => setAuthor((was) => ({ ...was, [key]: text }))}
              />
            </Field>
          ))}
        </Section>
      </Collapsible>
    </>
  );
  const footer = (
    <>
      <ErrorText>{task.error}</ErrorText>
      <Button
        icon="share-2"
        label={t(task.isBusy ? 'common.busy' : 'document.sharePdf')}
        onPress={() => task.runSlow(() => sharePdf(document))}
      />
    </>
  );
  const summary = (
    <Row
      icon="message-circle"
      tone="primary"
      label={t('document.shareSummary')}
      onPress={() => task.run(sendSummary)}
    />
  );
  return (
    <StackScreen title={title} scrolls={false} summary={summary} footer={footer}>
      <List
        data={document.blocks}
        renderItem={drawBlock}
        initialNumToRender={FIRST_BLOCKS}
        ListHeaderComponent={header}
        tabIndex={0}
      />
    </StackScreen>
  );
}
