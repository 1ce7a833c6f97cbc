import Plus from 'lucide-react-native/icons/plus';
import TextQuote from 'lucide-react-native/icons/text-quote';
import Trash2 from 'lucide-react-native/icons/trash-2';
import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform, StyleSheet, TextInput } from 'react-native';
import { minutesContent } from '#domain/minutes.js';
import { ChoiceChip } from '../../../components/ChoiceChip';
import { useFeedback } from '../../../components/Feedback';
import { IconButton } from '../../../components/IconButton';
import { Row } from '../../../components/Row';
import { SectionHeading } from '../../../components/SectionHeading';
import { SlateBox } from '../../../components/SlateBox';
import { TextField } from '../../../components/TextField';
import { Words } from '../../../components/Words';
import { colors, size, space, type } from '../../../theme/tokens';
import { Doubts, EvidenceButton } from './Tracing';
import { useEditorTools } from './editorTools';
import { Items } from './Items';
import { KINDS } from './manuscript';

const FIELDS = minutesContent.shape.sections.element.shape;

/** One agenda item: its discussion, the comments on it as `children`, and its outcomes. */
export function SectionPanel({ section, number, children, ...lists }) {
  return (
    <SlateBox>
      <SectionTitle section={section} number={number} />
      {children}
      <Discussion section={section} number={number} />
      <Items {...lists} where={({ agendaOrder }) => agendaOrder === section.agendaOrder} />
      <Additions section={section} number={number} />
    </SlateBox>
  );
}

/** An agenda item with only what needs checking in it. */
export function SectionToCheck({ section, number, withDiscussion, ...lists }) {
  return (
    <SlateBox>
      <SectionHeading title={`${number}. ${section.title}`} />
      {withDiscussion && <Discussion section={section} number={number} />}
      <Items {...lists} where={({ agendaOrder }) => agendaOrder === section.agendaOrder} />
    </SlateBox>
  );
}

const SectionTitle = memo(function SectionTitle({ section, number }) {
  const { t } = useTranslation();
  const { edit } = useEditorTools();
  const { confirm } = useFeedback();
  const { agendaOrder, title, body } = section;

  async function remove() {
    const question = {
      title: t('editor.removeSection', { number }),
      message: t('editor.removeSectionMessage'),
    };
    if (!body || (await confirm({ ...question, confirmLabel: t('common.remove'), danger: true }))) {
      edit.removeSection(agendaOrder);
    }
  }

  return (
    <Row style={styles.head}>
      <Words variant="title" color="accent" style={styles.number}>{`${number}.`}</Words>
      <TextInput
        multiline
        submitBehavior="blurAndSubmit"
        scrollEnabled={false}
        aria-label={t('editor.sectionTitle', { number })}
        placeholder={t('editor.fields.title')}
        placeholderTextColor={colors.placeholder}
        value={title}
        maxLength={FIELDS.title.unwrap().maxLength}
        onChangeText={(text) => edit.changeSection(agendaOrder, { title: text })}
        style={styles.title}
      />
      <IconButton
        icon={Trash2}
        color="muted"
        label={t('editor.removeSection', { number })}
        onPress={remove}
      />
    </Row>
  );
});

const Discussion = memo(function Discussion({ section, number }) {
  const { t } = useTranslation();
  const { edit } = useEditorTools();
  const change = (fields) => edit.changeSection(section.agendaOrder, fields);
  const name = t('editor.discussionOf', { number });
  return (
    <>
      <Row spread style={styles.label}>
        <Words variant="label" color="muted" style={styles.capitals}>
          {t('editor.discussion')}
        </Words>
        <EvidenceButton name={name} evidence={section.evidence} />
      </Row>
      <TextField
        multiline
        hideLabel
        label={name}
        placeholder={t('editor.discussionHint')}
        value={section.body}
        maxLength={FIELDS.body.maxLength}
        onChangeText={(body) => change({ body })}
      />
      <Doubts name={name} flags={section.flags} onChecked={() => change({ flags: [] })} />
    </>
  );
});

const Additions = memo(function Additions({ section, number }) {
  const { t } = useTranslation();
  const { addItem, quoteInto } = useEditorTools();
  return (
    <Row wrap>
      {KINDS.map((kind) => (
        <ChoiceChip
          key={kind}
          role="button"
          icon={Plus}
          label={t(`editor.kinds.${kind}`)}
          spokenLabel={t('editor.underSection', { action: t(`editor.add.${kind}`), number })}
          onPress={() => addItem({ kind, agendaOrder: section.agendaOrder })}
        />
      ))}
      {quoteInto && (
        <ChoiceChip
          role="button"
          icon={TextQuote}
          label={t('editor.fromTranscript')}
          spokenLabel={t('editor.underSection', { action: t('editor.fromTranscript'), number })}
          onPress={() => quoteInto(section)}
        />
      )}
    </Row>
  );
});

const styles = StyleSheet.create({
  head: { alignItems: 'flex-start', marginTop: -space.sm, marginRight: -space.sm },
  number: { flexShrink: 0, paddingVertical: 10 },
  title: {
    ...type.title,
    flex: 1,
    minWidth: 0,
    minHeight: size.target,
    paddingVertical: 10,
    color: colors.text,
    ...Platform.select({ web: { fieldSizing: 'content' } }),
  },
  label: { minHeight: size.target, marginVertical: -space.md },
  capitals: { textTransform: 'uppercase' },
});
