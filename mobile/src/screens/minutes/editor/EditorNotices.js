import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { newestOf } from '#domain/minutes.js';
import { useDiscardQuestion } from '../../../components/forms/useLeaveGuard';
import { Notice } from '../../../components/Notice';
import { DraftButton } from '../DraftButton';
import { UnheardNotice } from '../drafting/UnheardNotice';
import { ReturnReasons } from '../review/Comments';
import { aiOriginOf, reviewedBefore } from '../versions/lineage';
import { DraftOrigin } from './DraftOrigin';
import { UnsavedNotice } from './UnsavedNotice';
import { BLANK } from './unsavedTyping';

/** Where the text being edited came from, and what saving it will do. */
export function EditorNotices({ dossier, base, writing }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const mayDiscard = useDiscardQuestion();
  const newest = newestOf(dossier.versions);
  const open = (params) => navigation.setParams(params);
  return (
    <>
      {writing.unkept && <Notice tone="danger" message={t('editor.unkept')} />}
      {writing.restored && (
        <Notice
          message={t('editor.restored')}
          actionLabel={t('editor.discardChanges')}
          onAction={async () => (await mayDiscard()) && writing.discard()}
        />
      )}
      <UnsavedNotice key={base?.id} dossier={dossier} except={base?.id ?? BLANK} onOpen={open} />
      {newest && newest.id !== base?.id && (
        <Notice
          tone="warning"
          message={t('editor.notNewest', { number: newest.version })}
          actionLabel={t('versions.open', { number: newest.version })}
          onAction={() => open({ versionId: newest.id })}
        />
      )}
      {base && <BaseNotices dossier={dossier} base={base} onOpen={open} />}
    </>
  );
}

function BaseNotices({ dossier, base, onOpen }) {
  const { t } = useTranslation();
  const origin = aiOriginOf(base, dossier.versions);
  const reviewed = reviewedBefore(base, dossier.versions);
  const written =
    base.drafting && dossier.versions.find(({ id, drafting }) => id === base.baseVersionId && !drafting);
  return (
    <>
      {base.drafting?.failed && base === newestOf(dossier.versions) && (
        <DraftButton meetingId={base.meetingId} />
      )}
      {base.conflict && base.status === 'draft' && <Notice tone="warning" message={t('editor.conflict')} />}
      {base.status === 'approved' && <Notice message={t('editor.correcting')} />}
      {base.status === 'in_review' && <Notice message={t('editor.whileInReview')} />}
      {reviewed && <ReturnReasons dossier={dossier} version={reviewed} />}
      {written && (
        <Notice
          message={t('editor.editsKept', { number: written.version })}
          actionLabel={t('versions.open', { number: written.version })}
          onAction={() => onOpen({ versionId: written.id })}
        />
      )}
      <UnheardNotice dossier={dossier} version={base} />
      {origin && !origin.drafting.failed && <DraftOrigin model={origin.drafting.model} />}
    </>
  );
}
