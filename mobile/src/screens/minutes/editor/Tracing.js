import AudioLines from 'lucide-react-native/icons/audio-lines';
import Check from 'lucide-react-native/icons/check';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { CtaButton } from '../../../components/CtaButton';
import { Row } from '../../../components/Row';
import { Tappable } from '../../../components/Tappable';
import { Words } from '../../../components/Words';
import { colors, size, space } from '../../../theme/tokens';
import { useEditorTools } from './editorTools';

/** Opens the words from which the line called `name` was drafted. */
export function EvidenceButton({ name, evidence }) {
  const { t } = useTranslation();
  const { showEvidence } = useEditorTools();
  if (evidence.length === 0) return null;
  return (
    <Tappable
      aria-label={t('editor.evidenceFor', { name })}
      onPress={() => showEvidence({ name, segmentIds: evidence })}
      style={styles.evidence}
    >
      <AudioLines color={colors.accent} size={16} />
      <Words variant="caption" color="accent">
        {t('editor.evidence')}
      </Words>
    </Tappable>
  );
}

/** The drafter's doubts about a line, until the secretary settles them. */
export function Doubts({ name, flags, onChecked }) {
  const { t } = useTranslation();
  if (flags.length === 0) return null;
  return (
    <Row>
      <Words variant="caption" color="warning" grow>
        {flags.map((flag) => t(`editor.flags.${flag}`)).join('\n')}
      </Words>
      <CtaButton
        compact
        variant="quiet"
        icon={Check}
        label={t('editor.checked')}
        spokenLabel={`${t('editor.checked')}: ${name}`}
        onPress={onChecked}
      />
    </Row>
  );
}

const styles = StyleSheet.create({
  evidence: {
    minHeight: size.target,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    paddingHorizontal: space.xs,
  },
});
