import Trash2 from 'lucide-react-native/icons/trash-2';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useFeedback } from '../../components/Feedback';
import { IconButton } from '../../components/IconButton';
import { Lines } from '../../components/Lines';
import { ProgressLine } from '../../components/ProgressLine';
import { Row } from '../../components/Row';
import { StateBadge } from '../../components/StateBadge';
import { Words } from '../../components/Words';
import { useAttempt, usePhone } from '../../hooks';
import { space } from '../../theme/tokens';
import { dotted } from '../../utils/dotted';
import { clockText } from '../../utils/measures';
import { useLocaleDates } from '../../utils/useLocaleDates';
import { useTimeLeft } from './useTimeLeft';

/** Stands above a recording's lines, with how far its transcription has come. */
export function RecordingHeading({ recording, name, running }) {
  const { id, status, live, unsent, startedAt, durationSec } = recording;
  const { t } = useTranslation();
  const phone = usePhone();
  const dates = useLocaleDates();
  const attempt = useAttempt();
  const { confirm } = useFeedback();
  const facts = [dates.dayTime(startedAt), durationSec > 0 && clockText(durationSec * 1000)];

  async function remove() {
    const question = { title: t('recordings.deleteTitle'), message: t('recordings.deleteText') };
    if (await confirm({ ...question, confirmLabel: t('common.delete'), danger: true })) {
      await attempt(() => phone.deleteRecording(id));
    }
  }

  return (
    <View style={styles.heading}>
      <Row>
        <Lines title={name} detail={dotted(...facts)} />
        {running ? (
          <StateBadge tone="red" label={t('recorder.phase.recording')} />
        ) : (
          <StateBadge kind="recording" status={status} />
        )}
        {!live && !unsent && (
          <IconButton icon={Trash2} color="muted" label={`${t('common.delete')}: ${name}`} onPress={remove} />
        )}
      </Row>
      {(status === 'uploaded' || status === 'transcribing') && <Backlog recording={recording} />}
      {running && (
        <Words variant="caption" color="muted">
          {t('transcript.live')}
        </Words>
      )}
    </View>
  );
}

function Backlog({ recording }) {
  const { t } = useTranslation();
  const { transcribedMs, durationSec } = recording;
  const leftMs = useTimeLeft(recording);
  const begun = transcribedMs > 0 && durationSec > 0;
  const facts = [
    begun ? t('transcript.doneUpTo', { time: clockText(transcribedMs) }) : t('transcript.waiting'),
    leftMs && t('transcript.minutesLeft', { count: Math.ceil(leftMs / 60_000) }),
  ];
  return (
    <>
      <ProgressLine
        value={begun ? Math.min(1, transcribedMs / (durationSec * 1000)) : undefined}
        label={t('recordings.transcribing')}
      />
      <Words variant="caption" color="muted">
        {dotted(...facts)}
      </Words>
    </>
  );
}

const styles = StyleSheet.create({ heading: { gap: space.sm, paddingVertical: space.md } });
