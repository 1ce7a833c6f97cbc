import Gavel from 'lucide-react-native/icons/gavel';
import ListTodo from 'lucide-react-native/icons/list-todo';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSelector } from 'react-redux';
import { CtaButton } from '../../components/CtaButton';
import { Row } from '../../components/Row';
import { SectionHeading } from '../../components/SectionHeading';
import { Tappable } from '../../components/Tappable';
import { Words } from '../../components/Words';
import { useAttempt, usePhone } from '../../hooks';
import { colors, radius, size, space } from '../../theme/tokens';
import { clockText } from '../../utils/measures';

const OUTCOME_ICONS = { decision: Gavel, action: ListTodo };

/** Taps that tell drafting where something was settled. */
export function OutcomeMarks() {
  const { t } = useTranslation();
  const { recorder } = usePhone();
  const attempt = useAttempt();
  const marks = useSelector((state) => state.recorder.marks);
  const lastOutcome = marks.findLast(({ kind }) => kind !== 'agenda');
  return (
    <View style={styles.group}>
      <Row wrap>
        {Object.entries(OUTCOME_ICONS).map(([kind, icon]) => (
          <CtaButton
            key={kind}
            grow
            compact
            variant="tint"
            icon={icon}
            label={t(`recorder.mark.${kind}`)}
            onPress={() => attempt(() => recorder.mark(kind))}
          />
        ))}
      </Row>
      <Words role="status" variant="caption" color="muted" center>
        {lastOutcome
          ? t(`recorder.marked.${lastOutcome.kind}`, { time: clockText(lastOutcome.atMs) })
          : t('recorder.markHint')}
      </Words>
    </View>
  );
}

/** Taps that tell drafting where each agenda item begins. */
export function AgendaMarks({ items }) {
  const { t } = useTranslation();
  const { recorder } = usePhone();
  const attempt = useAttempt();
  const marks = useSelector((state) => state.recorder.marks);
  const currentId = marks.findLast(({ kind }) => kind === 'agenda')?.agendaId;
  return (
    <View role="radiogroup" aria-label={t('recorder.nowDiscussing')} style={styles.group}>
      <SectionHeading title={t('recorder.nowDiscussing')} />
      {items.map(({ id, title }, index) => {
        const current = id === currentId;
        const reached = marks.find(({ agendaId }) => agendaId === id);
        return (
          <Tappable
            key={id}
            role="radio"
            aria-label={title}
            aria-checked={current}
            onPress={() => current || attempt(() => recorder.mark('agenda', id))}
            style={[styles.item, current && styles.current]}
          >
            <Words variant="strong" color={current ? 'accent' : 'muted'}>
              {index + 1}
            </Words>
            <Words grow numberOfLines={2}>
              {title}
            </Words>
            {reached && (
              <Words variant="caption" color="muted">
                {clockText(reached.atMs)}
              </Words>
            )}
          </Tappable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  group: { gap: space.sm },
  item: {
    minHeight: size.target,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    padding: space.md,
    borderWidth: 1,
    borderColor: colors.border,
    borderRadius: radius.button,
    backgroundColor: colors.card,
  },
  current: { borderColor: colors.accent, backgroundColor: colors.accentTint },
});
