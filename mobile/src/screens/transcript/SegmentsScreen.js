import ArrowDown from 'lucide-react-native/icons/arrow-down';
import AudioLines from 'lucide-react-native/icons/audio-lines';
import Search from 'lucide-react-native/icons/search';
import Share from 'lucide-react-native/icons/share';
import SpellCheck from 'lucide-react-native/icons/spell-check-2';
import X from 'lucide-react-native/icons/x';
import { useEffect, useMemo, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { ChoiceChip } from '../../components/ChoiceChip';
import { CtaButton } from '../../components/CtaButton';
import { EmptyState } from '../../components/EmptyState';
import { IconButton } from '../../components/IconButton';
import { PageFrame } from '../../components/PageFrame';
import { Row } from '../../components/Row';
import { useColumn } from '../../components/useColumn';
import { Words } from '../../components/Words';
import { shareBytes } from '../../device/sharing';
import { useAttempt, useRecordings, useSegments } from '../../hooks';
import { space } from '../../theme/tokens';
import { useLocaleDates } from '../../utils/useLocaleDates';
import { DraftButton } from '../minutes/DraftButton';
import { MinutesGate } from '../minutes/MinutesGate';
import { Pending } from '../minutes/Pending';
import { FindBar } from './FindBar';
import { finderOf, linesWith, needsChecking, nextAmong } from './marks';
import { PlayerBar } from './PlayerBar';
import { SpeakerSheet } from './SpeakerSheet';
import { TranscriptList } from './TranscriptList';
import { transcriptRows, transcriptText } from './transcriptRows';
import { useCorrection } from './useCorrection';
import { usePlayer } from './usePlayer';
import { useRecordingNames } from './useRecordingNames';

// Another device's recording shows only as one that is still arriving while the meeting goes on.
const isRunning = ({ live, status, source }, meeting) =>
  source === 'microphone' && (live || (status === 'uploading' && meeting.status === 'in_progress'));

export default function SegmentsScreen({ route }) {
  const { t } = useTranslation();
  return (
    <MinutesGate route={route} title={t('nav.Segments')} secretaryOnly>
      {(dossier) => <Transcript dossier={dossier} firstRecordingId={route.params.recordingId} />}
    </MinutesGate>
  );
}

function Transcript({ dossier, firstRecordingId }) {
  const { meeting } = dossier;
  const { t } = useTranslation();
  const column = useColumn();
  const dates = useLocaleDates();
  const attempt = useAttempt();
  const recordings = useRecordings(meeting.id);
  const namesOf = useRecordingNames(recordings);
  const { segments, isLoading, error, refetch } = useSegments(recordings);
  const player = usePlayer();
  const { correction, ...correcting } = useCorrection(meeting.id);
  const [query, setQuery] = useState(null);
  const [naming, setNaming] = useState(null);
  const [target, setTarget] = useState({ id: firstRecordingId });
  const live = recordings.find((recording) => isRunning(recording, meeting));
  const [following, setFollowing] = useState(Boolean(live));

  const rows = useMemo(() => transcriptRows(recordings, segments), [recordings, segments]);
  const finder = useMemo(() => finderOf(query ?? ''), [query]);
  const found = useMemo(() => linesWith(finder, segments), [segments, finder]);
  const doubtful = useMemo(() => segments.filter(needsChecking), [segments]);
  const playingId = player.segment?.id;
  // The list keeps up with the line being played or, while the meeting runs, the last one heard.
  const followedId = playingId ?? segments.findLast(({ recordingId }) => recordingId === live?.id)?.id;
  const follows = following && !correction;
  useEffect(() => {
    if (follows && followedId) setTarget({ id: followedId, animated: true });
  }, [follows, followedId]);

  function jump(targets, step) {
    setFollowing(false);
    setTarget({ id: nextAmong(targets, segments, target.id, step)?.id });
  }

  /** Brings a match into sight as the words are typed, unless the line pointed at is one. */
  function find(words) {
    setQuery(words);
    const matches = linesWith(finderOf(words), segments);
    if (matches.length > 0 && !matches.some(({ id }) => id === target.id)) jump(matches, 1);
  }

  function play(segment) {
    setFollowing(true);
    player.playFrom(
      segments,
      segments.findIndex(({ id }) => id === segment.id),
    );
  }

  const nameOf = (recording) => namesOf([recording]);
  const share = () =>
    attempt(() => {
      const text = transcriptText(`${meeting.title}\n${dates.longDay(meeting.startsAt)}`, rows, nameOf);
      const name = `${t('nav.Segments')} ${meeting.title}.txt`;
      return shareBytes({ name, mimeType: 'text/plain', bytes: new TextEncoder().encode(text) });
    });

  const finding = query !== null;
  const hasLines = segments.length > 0;
  const typing = finding || correction !== null;
  function footer() {
    if (player.phase !== 'idle') return <PlayerBar player={player} />;
    if (typing) return null;
    if (!live || following) return <DraftButton meetingId={meeting.id} />;
    return (
      <CtaButton
        variant="tint"
        icon={ArrowDown}
        label={t('transcript.followLive')}
        onPress={() => setFollowing(true)}
      />
    );
  }
  const findButton = (
    <IconButton
      icon={finding ? X : Search}
      label={t(finding ? 'transcript.closeFind' : 'transcript.findAndReplace')}
      onPress={() => setQuery(finding ? null : '')}
    />
  );

  function whyEmpty() {
    if (isLoading || error) return <Pending error={error} refetch={refetch} />;
    if (live) return null;
    const allReady = recordings.length > 0 && recordings.every(({ status }) => status === 'ready');
    const reason = allReady ? 'noSpeech' : 'notYet';
    return (
      <EmptyState
        icon={AudioLines}
        title={t(`transcript.${reason}.title`)}
        message={t(`transcript.${reason}.message`)}
      />
    );
  }

  return (
    <PageFrame
      scroll={false}
      title={t('nav.Segments')}
      subtitle={meeting.title}
      action={hasLines && findButton}
      footer={footer()}
    >
      {hasLines && (
        <View style={[column, styles.tools]}>
          {finding ? (
            <FindBar
              meetingId={meeting.id}
              query={query}
              count={found.length}
              place={found.findIndex(({ id }) => id === target.id) + 1}
              onQuery={find}
              onStep={(step) => jump(found, step)}
            />
          ) : (
            <Row spread>
              {doubtful.length > 0 ? (
                <ChoiceChip
                  role="button"
                  icon={SpellCheck}
                  label={t('transcript.nextDoubtful', { total: doubtful.length })}
                  onPress={() => jump(doubtful, 1)}
                />
              ) : (
                <Words variant="caption" color="muted">
                  {t('transcript.tapToHear')}
                </Words>
              )}
              <IconButton icon={Share} color="muted" label={t('transcript.share')} onPress={share} />
            </Row>
          )}
        </View>
      )}
      <TranscriptList
        rows={rows}
        nameOf={nameOf}
        target={hasLines ? target : null}
        runningId={live?.id}
        playingId={playingId}
        finder={finder}
        correction={correction}
        actions={{ ...correcting, play, nameSpeaker: setNaming }}
        onDrag={() => setFollowing(false)}
        footer={!hasLines && whyEmpty()}
      />
      {naming && <SpeakerSheet dossier={dossier} segment={naming} onClose={() => setNaming(null)} />}
    </PageFrame>
  );
}

const styles = StyleSheet.create({ tools: { gap: space.xs, paddingVertical: space.xs } });
