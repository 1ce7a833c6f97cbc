import Plus from 'lucide-react-native/icons/plus';
import { useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { language } from '#domain/fields.js';
import { minutesContent } from '#domain/minutes.js';
import { ChoiceGroup } from '../../../components/ChoiceGroup';
import { CtaButton } from '../../../components/CtaButton';
import { Notice } from '../../../components/Notice';
import { SectionHeading } from '../../../components/SectionHeading';
import { SlateBox } from '../../../components/SlateBox';
import { TextField } from '../../../components/TextField';
import { Words } from '../../../components/Words';
import { usePhone, useRecordings } from '../../../hooks';
import { rowsOf } from '../review/answers';
import { Comments } from '../review/Comments';
import { reviewedBefore } from '../versions/lineage';
import { EditorTools, useEditorTools } from './editorTools';
import { EvidenceSheet } from './EvidenceSheet';
import { Items } from './Items';
import { KindPanel } from './KindPanel';
import { itemNumbers, KINDS, narrowedTo, openChecks } from './manuscript';
import { QuoteSheet } from './QuoteSheet';
import { SectionPanel, SectionToCheck } from './SectionPanel';

/** The minutes to edit: the whole of them, or only what needs checking. */
export function ManuscriptForm({ dossier, base, manuscript, edit }) {
  const { newId } = usePhone();
  const recordings = useRecordings(dossier.meeting.id);
  const [evidence, showEvidence] = useState(null);
  const [quoting, quoteInto] = useState(null);
  const [addedId, setAddedId] = useState(null);
  // Fixed when the filter is turned on, so that a line does not vanish as its last doubt is settled.
  const [shownIds, setShownIds] = useState(null);

  const titles = JSON.stringify(manuscript.sections.map(({ agendaOrder, title }) => [agendaOrder, title]));
  const hasTranscript = recordings.length > 0;
  // The same object while a body is typed in, so that a keystroke redraws one field and not all.
  const tools = useMemo(
    () => ({
      edit,
      showEvidence,
      quoteInto: hasTranscript ? quoteInto : null,
      places: JSON.parse(titles),
      addItem(fields) {
        const id = newId();
        edit.addItem({ id, ...fields });
        setAddedId(id);
      },
    }),
    [edit, hasTranscript, titles, newId],
  );

  const lists = { manuscript, numbers: itemNumbers(manuscript), addedId };
  return (
    <EditorTools value={tools}>
      <Checks checks={openChecks(manuscript)} filtered={shownIds !== null} onFilter={setShownIds} />
      {shownIds ? <ToCheck ids={shownIds} {...lists} /> : <Whole dossier={dossier} base={base} {...lists} />}
      {evidence && <EvidenceSheet recordings={recordings} {...evidence} onClose={() => showEvidence(null)} />}
      {quoting && <QuoteSheet recordings={recordings} section={quoting} onClose={() => quoteInto(null)} />}
    </EditorTools>
  );
}

const sectionKey = ({ agendaOrder }) => `agenda:${agendaOrder}`;

/** The summary, a panel for each agenda item, and then the lists of decisions, resolutions and actions. */
function Whole({ dossier, base, ...lists }) {
  const { t } = useTranslation();
  const { edit } = useEditorTools();
  const { manuscript } = lists;
  const { sections } = manuscript;
  const reviewed = base && reviewedBefore(base, dossier.versions);
  const commentsOn = (section) =>
    reviewed && <Comments dossier={dossier} version={reviewed} section={section} />;
  const keys = ['summary', ...KINDS.map((kind) => `${kind}s`), ...sections.map(sectionKey)];
  const strayKeys = new Set(
    (reviewed ? rowsOf(reviewed, dossier.comments) : [])
      .map(({ section }) => section)
      .filter((key) => !keys.includes(key)),
  );

  return (
    <>
      {strayKeys.size > 0 && (
        <SlateBox>
          <SectionHeading title={t('editor.otherComments')} />
          {[...strayKeys].map((key) => (
            <Comments key={key} dossier={dossier} version={reviewed} section={key} />
          ))}
        </SlateBox>
      )}
      <SlateBox>
        <SectionHeading title={t('editor.summary')} />
        {commentsOn('summary')}
        <TextField
          multiline
          hideLabel
          label={t('editor.summary')}
          placeholder={t('editor.summaryHint')}
          value={manuscript.summary}
          maxLength={minutesContent.shape.summary.maxLength}
          onChangeText={edit.setSummary}
        />
      </SlateBox>
      {sections.map((section, index) => (
        <SectionPanel key={section.agendaOrder} section={section} number={index + 1} {...lists}>
          {commentsOn(sectionKey(section))}
        </SectionPanel>
      ))}
      <CtaButton
        variant="quiet"
        icon={Plus}
        label={t('editor.addSection')}
        onPress={() => edit.addSection()}
      />
      {KINDS.map((kind) => (
        <KindPanel key={kind} kind={kind} {...lists}>
          {commentsOn(`${kind}s`)}
        </KindPanel>
      ))}
      <ChoiceGroup
        label={t('editor.language')}
        options={language.options.map((value) => ({ value, label: t(`language.${value}`) }))}
        value={manuscript.language}
        onChange={edit.setLanguage}
      />
    </>
  );
}

function ToCheck({ ids, manuscript, numbers }) {
  const { t } = useTranslation();
  const shown = narrowedTo(manuscript, ids);
  const lists = { manuscript: shown, numbers };
  const isUnplaced = ({ agendaOrder }) => agendaOrder === null;
  return (
    <>
      {shown.sections.map((section) => (
        <SectionToCheck
          key={section.agendaOrder}
          section={section}
          number={manuscript.sections.indexOf(section) + 1}
          withDiscussion={ids.has(section.agendaOrder)}
          {...lists}
        />
      ))}
      {[...shown.items, ...shown.suggestions].some(isUnplaced) && (
        <SlateBox>
          <SectionHeading title={t('editor.noAgendaItem')} />
          <Items {...lists} where={isUnplaced} />
        </SlateBox>
      )}
    </>
  );
}

function Checks({ checks, filtered, onFilter }) {
  const { t } = useTranslation();
  if (checks.length === 0 && !filtered) return null;
  const reasons = [...new Set(checks.map(({ reason }) => reason))];
  const tally = (reason) =>
    `${t(`editor.flags.${reason}`)} (${checks.filter((check) => check.reason === reason).length})`;
  return (
    <Notice
      tone={checks.length > 0 ? 'warning' : 'success'}
      title={checks.length > 0 ? t('editor.toCheck', { count: checks.length }) : t('editor.allChecked')}
      actionLabel={t(filtered ? 'editor.showAll' : 'editor.showToCheck')}
      onAction={() => onFilter(filtered ? null : new Set(checks.map(({ id }) => id)))}
    >
      {reasons.length > 0 && <Words variant="caption">{reasons.map(tally).join('\n')}</Words>}
    </Notice>
  );
}
