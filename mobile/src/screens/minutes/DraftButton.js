import { useNavigation } from '@react-navigation/native';
import Sparkles from 'lucide-react-native/icons/sparkles';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { isSecretary } from '#domain/access.js';
import { newestOf } from '#domain/minutes.js';
import { draftingObstacle } from '#domain/recordings.js';
import { CtaButton } from '../../components/CtaButton';
import { Notice } from '../../components/Notice';
import { ProgressLine } from '../../components/ProgressLine';
import { Words } from '../../components/Words';
import { useActor, useAttempt, useConnection, useDossier, useErrorText, useRecordings } from '../../hooks';
import { space } from '../../theme/tokens';
import { useRecordingNames } from '../transcript/useRecordingNames';
import { useDrafting } from './drafting/useDrafting';
import { useEndMeetingOffer } from './drafting/useEndMeetingOffer';

/** "Draft minutes with AI", with why it cannot be used yet, its progress and its failure. For secretaries. */
export function DraftButton({ meetingId }) {
  const dossier = useDossier(meetingId);
  const actor = useActor();
  return dossier && isSecretary(actor) ? <Drafter dossier={dossier} /> : null;
}

function Drafter({ dossier }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const errorText = useErrorText();
  const online = useConnection();
  const attempt = useAttempt();
  const meetingId = dossier.meeting.id;
  const recordings = useRecordings(meetingId);
  const namesOf = useRecordingNames(recordings);
  const offerToEnd = useEndMeetingOffer(dossier);
  const { start, takeQuick, running, queued, progress, failure } = useDrafting(dossier, (versionId) => {
    if (navigation.isFocused()) navigation.navigate('Drafting', { meetingId, versionId });
  });

  const newest = newestOf(dossier.versions);
  const obstacle = online ? draftingObstacle(recordings) : 'offline';
  const unready = recordings.filter(({ status }) => status !== 'ready');

  function hint() {
    if (obstacle) return errorText(obstacle);
    if (running) return t(queued ? 'drafting.queued' : 'drafting.running');
    if (unready.length > 0) return t('drafting.willLeaveOut', { names: namesOf(unready) });
    return newest && t('drafting.keepsVersions');
  }

  return (
    <View style={styles.drafter}>
      {failure && <Notice tone="danger" message={failure} />}
      {newest?.drafting?.failed && !running && !failure && (
        <Notice
          tone="danger"
          message={t('drafting.failed')}
          actionLabel={!obstacle && t('drafting.tryQuick')}
          onAction={() => start({ quick: true })}
        />
      )}
      <CtaButton
        icon={Sparkles}
        variant={newest ? 'outline' : 'main'}
        label={t('drafting.button')}
        busy={running}
        disabled={obstacle !== null}
        onPress={() => attempt(() => offerToEnd().then(() => start()))}
      />
      {running && <ProgressLine value={progress} label={t('drafting.progress')} />}
      {hint() ? (
        <Words role="status" variant="caption" color="muted" center>
          {hint()}
        </Words>
      ) : null}
      {takeQuick && (
        <CtaButton compact grow variant="tint" label={t('drafting.takeQuick')} onPress={takeQuick} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({ drafter: { gap: space.sm } });
