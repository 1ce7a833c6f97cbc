import { Download } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ActionButton } from '../../components/ActionButton.jsx';
import { DataTable } from '../../components/DataTable.jsx';
import { Page } from '../../components/Page.jsx';
import { PagedCard } from '../../components/PagedCard.jsx';
import { Named } from '../../components/Person.jsx';
import { usePages } from '../../hooks/useCalls.js';
import { useFormats } from '../../hooks/useFormats.js';
import { auditCalls } from '../../services/auditCalls.js';
import { saveCsv } from '../../services/files.js';
import { AuditFilters } from './AuditFilters.jsx';
import { detailsText } from './detailsText.js';

export default function AuditTrail() {
  const { t } = useTranslation();
  const { dateTime } = useFormats();
  const [filter, setFilter] = useState({});
  const log = usePages(auditCalls.list(filter));
  const columns = [
    {
      title: t('audit.event'),
      cell: (entry) => (
        <Named
          name={t(`events.${entry.action}`, { defaultValue: entry.action })}
          detail={detailsText(t, entry)}
        />
      ),
    },
    {
      title: t('audit.by'),
      labelled: true,
      cell: ({ actorName }) => (
        <span className="[overflow-wrap:anywhere]">{actorName ?? t('audit.server')}</span>
      ),
    },
    {
      title: t('audit.time'),
      cell: ({ at }) => <span className="whitespace-nowrap text-muted">{dateTime(at)}</span>,
    },
  ];
  const exportButton = (
    <ActionButton
      icon={<Download size={18} />}
      request={auditCalls.export(filter)}
      onDone={(text) => saveCsv('audit.csv', text)}
    >
      {t('common.export')}
    </ActionButton>
  );
  return (
    <Page title={t('sections.audit')} hint={t('audit.hint')} actions={exportButton}>
      <AuditFilters onChange={setFilter} />
      <PagedCard query={log} noMatch={t('audit.none')}>
        {(entries) => <DataTable columns={columns} rows={entries} />}
      </PagedCard>
    </Page>
  );
}
