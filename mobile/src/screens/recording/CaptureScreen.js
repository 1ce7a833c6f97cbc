import AudioLines from 'lucide-react-native/icons/audio-lines';
import Megaphone from 'lucide-react-native/icons/megaphone';
import Mic from 'lucide-react-native/icons/mic';
import MicOff from 'lucide-react-native/icons/mic-off';
import Pause from 'lucide-react-native/icons/pause';
import Play from 'lucide-react-native/icons/play';
import Square from 'lucide-react-native/icons/square';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { shallowEqual, useSelector } from 'react-redux';
import { isSecretary } from '#domain/access.js';
import { CtaButton } from '../../components/CtaButton';
import { EmptyState } from '../../components/EmptyState';
import { IconButton } from '../../components/IconButton';
import { LoadingState } from '../../components/LoadingState';
import { Notice } from '../../components/Notice';
import { PageBody } from '../../components/PageBody';
import { PageFrame } from '../../components/PageFrame';
import { Row } from '../../components/Row';
import { StateBadge } from '../../components/StateBadge';
import { useColumn } from '../../components/useColumn';
import { Words } from '../../components/Words';
import { useActor, useDossier, useErrorText, usePhone, useRecorder, useSyncState } from '../../hooks';
import { openMeeting } from '../../stack/openMeeting';
import { colors, space } from '../../theme/tokens';
import { ElapsedTime } from './ElapsedTime';
import { LevelOrb } from './LevelOrb';
import { AgendaMarks, OutcomeMarks } from './MarkPanel';
import { MicrophoneDenied } from './MicrophoneDenied';
import { StopDialog } from './StopDialog';
import { useMicrophonePermission } from './useMicrophonePermission';

// In less, the full-size meter leaves the agenda too little room.
const TALL_WINDOW = 800;
const PHASE_TONES = { recording: 'red', paused: 'yellow', interrupted: 'yellow' };

function Warnings({ phase }) {
  const { t } = useTranslation();
  const { silent, lowStorage } = useSelector(
    ({ recorder }) => ({ silent: recorder.silent, lowStorage: recorder.lowStorage }),
    shallowEqual,
  );
  return (
    <>
      {phase === 'interrupted' && <Notice tone="warning" message={t('recorder.interrupted')} />}
      {silent && <Notice tone="danger" icon={MicOff} message={t('recorder.silent')} />}
      {lowStorage && <Notice tone="warning" message={t('recorder.lowStorage')} />}
    </>
  );
}

function ReadAloud() {
  const { t } = useTranslation();
  return (
    <Notice icon={Megaphone} title={t('recorder.readAloud')}>
      {['en', 'ms'].map((lng) => (
        <Words key={lng} lang={lng}>
          {t('recorder.announcement', { lng })}
        </Words>
      ))}
    </Notice>
  );
}

function Stage({ phase, aboveAgenda }) {
  const { t } = useTranslation();
  const { height, fontScale } = useWindowDimensions();
  const compact = aboveAgenda && height / fontScale < TALL_WINDOW;
  return (
    <View style={[styles.stage, compact && styles.sideBySide]}>
      <LevelOrb phase={phase} small={compact} />
      <View style={styles.readout}>
        <ElapsedTime variant="hero" style={styles.timer} />
        <View aria-live="polite">
          <StateBadge tone={PHASE_TONES[phase] ?? 'blue'} label={t(`recorder.phase.${phase}`)} />
        </View>
      </View>
    </View>
  );
}

/** Stays in sight while the agenda scrolls under it, and scrolls itself when large text leaves it no room. */
function Pinned({ children }) {
  return (
    <ScrollView style={styles.pinned} contentContainerStyle={[useColumn(), styles.pinnedContent]}>
      {children}
    </ScrollView>
  );
}

function Controls({ phase, onStop }) {
  const { t } = useTranslation();
  const { recorder } = usePhone();
  const saving = phase === 'saving';
  return (
    <Row gap={space.md}>
      <View style={styles.half}>
        {phase === 'recording' || saving ? (
          <CtaButton
            variant="quiet"
            icon={Pause}
            label={t('recorder.pause')}
            disabled={saving}
            onPress={recorder.pause}
          />
        ) : (
          <CtaButton icon={Play} label={t('recorder.resume')} onPress={recorder.resume} />
        )}
      </View>
      <View style={styles.half}>
        <CtaButton variant="danger" icon={Square} label={t('recorder.stop')} busy={saving} onPress={onStop} />
      </View>
    </Row>
  );
}

export default function CaptureScreen({ navigation, route }) {
  const { meetingId } = route.params;
  const { t } = useTranslation();
  const errorText = useErrorText();
  const { recorder } = usePhone();
  const meeting = useDossier(meetingId)?.meeting;
  const mayRecord = isSecretary(useActor()) && meeting !== undefined;
  const { loaded } = useSyncState();
  const running = useRecorder();
  const busyElsewhere = running.phase !== 'idle' && running.meetingId !== meetingId;
  const phase = busyElsewhere ? 'idle' : running.phase;
  const begun = phase !== 'idle' && phase !== 'starting';
  const permission = useMicrophonePermission(mayRecord && running.phase === 'idle');
  const [error, setError] = useState(null);
  const [stopping, setStopping] = useState(false);
  const frame = { title: t('recorder.title'), subtitle: meeting?.title };

  if (!begun && (!mayRecord || busyElsewhere)) {
    const reason = busyElsewhere ? 'recording_elsewhere' : meeting ? 'secretary_only' : 'not_found';
    return (
      <PageFrame {...frame}>
        {loaded ? <EmptyState icon={MicOff} title={errorText(reason)} /> : <LoadingState />}
      </PageFrame>
    );
  }

  if (!begun && permission.granted === false) {
    return (
      <PageFrame {...frame}>
        <MicrophoneDenied onRetry={permission.ask} />
      </PageFrame>
    );
  }

  function start() {
    setError(null);
    // The notice shows on the lock screen, so it does not name the meeting.
    recorder
      .start(meetingId, { title: t('recorder.noticeTitle'), text: t('recorder.noticeText') })
      .catch(setError);
  }

  const footer = begun ? (
    <Controls phase={phase} onStop={() => setStopping(true)} />
  ) : (
    <CtaButton
      icon={Mic}
      label={t('recorder.start')}
      busy={phase === 'starting'}
      disabled={!permission.granted}
      onPress={start}
    />
  );

  const items = (meeting?.agenda ?? []).filter(({ id }) => id).sort((a, b) => a.order - b.order);
  const showsAgenda = begun && items.length > 0;
  const standing = (
    <>
      {error && <Notice tone="danger" message={errorText(error)} />}
      {begun && <Warnings phase={phase} />}
      <Stage phase={phase} aboveAgenda={showsAgenda} />
      {begun && <OutcomeMarks />}
    </>
  );
  const transcriptButton = begun && mayRecord && (
    <IconButton
      icon={AudioLines}
      label={t('recorder.transcriptSoFar')}
      onPress={() => navigation.navigate('Segments', { meetingId })}
    />
  );

  return (
    <PageFrame {...frame} scroll={false} action={transcriptButton} footer={footer}>
      {showsAgenda && <Pinned>{standing}</Pinned>}
      <PageBody>
        {showsAgenda ? <AgendaMarks items={items} /> : standing}
        <ReadAloud />
      </PageBody>
      <StopDialog
        visible={stopping && begun}
        onClose={() => setStopping(false)}
        onStopped={() => openMeeting(navigation, meetingId, 'Recordings')}
      />
    </PageFrame>
  );
}

const styles = StyleSheet.create({
  pinned: {
    flexGrow: 0,
    maxHeight: '65%',
    borderBottomWidth: StyleSheet.hairlineWidth,
    borderColor: colors.border,
  },
  pinnedContent: { gap: space.sm, paddingBottom: space.sm },
  stage: { alignItems: 'center', gap: space.sm },
  sideBySide: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center', columnGap: space.lg },
  readout: { alignItems: 'center', gap: space.xs },
  timer: { fontSize: 44, lineHeight: 52 },
  half: { flex: 1 },
});
