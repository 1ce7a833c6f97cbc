import UserRoundX from 'lucide-react-native/icons/user-round-x';
import { useTranslation } from 'react-i18next';
import { DoneDialog } from '../../components/DoneDialog';
import { useFeedback } from '../../components/Feedback';
import { IconFact } from '../../components/IconFact';
import { MenuRow } from '../../components/MenuRow';
import { useAttempt, useConnection, usePhone } from '../../hooks';
import { useLocaleDates } from '../../utils/useLocaleDates';
import { useDeletionRequestsQuery, useRequestDeletionMutation } from './accountApi';

export function DeletionRow() {
  const { t } = useTranslation();
  const phone = usePhone();
  const online = useConnection();
  const attempt = useAttempt();
  const { confirm } = useFeedback();
  const dates = useLocaleDates();
  const pending = useDeletionRequestsQuery().data?.[0];
  const [requestDeletion, { isLoading, isSuccess, reset }] = useRequestDeletionMutation();

  const ask = async () => {
    const sure = await confirm({
      title: t('account.deletionTitle'),
      message: t('account.deletionMessage'),
      confirmLabel: t('account.deletionConfirm'),
      danger: true,
    });
    if (!sure) return;
    await attempt(async () => {
      await requestDeletion().unwrap();
      await phone.refreshAccount();
    });
  };

  return (
    <>
      {pending ? (
        <IconFact
          icon={UserRoundX}
          label={t('account.deletionPending')}
          value={t('account.deletionPendingSince', { day: dates.day(pending.requestedAt) })}
        />
      ) : (
        <MenuRow
          danger
          icon={UserRoundX}
          label={t('account.deletion')}
          value={!online && t('common.offline')}
          disabled={!online || isLoading}
          onPress={ask}
        />
      )}
      <DoneDialog
        visible={isSuccess}
        title={t('account.deletionSent')}
        message={t('account.deletionSentMessage')}
        onClose={reset}
      />
    </>
  );
}
