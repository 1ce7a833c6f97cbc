import { useTranslation } from 'react-i18next';
import { DataTable } from '../../components/DataTable.jsx';
import { Loaded } from '../../components/Loaded.jsx';
import { Notice } from '../../components/Notice.jsx';
import { Page } from '../../components/Page.jsx';
import { Panel } from '../../components/Panel.jsx';
import { Named } from '../../components/Person.jsx';
import { Pill } from '../../components/Pill.jsx';
import { useRead } from '../../hooks/useCalls.js';
import { useFormats } from '../../hooks/useFormats.js';
import { operatorCalls } from '../../services/operatorCalls.js';

const POLL_MS = 5000;
const LOW_DISK_BYTES = 2e9;
const MODEL_TONES = {
  waiting: 'plain',
  download: 'warning',
  convert: 'warning',
  ready: 'success',
};

function Bar({ label, share }) {
  const percent = Math.round(share * 100);
  return (
    <div
      role="progressbar"
      aria-label={label}
      aria-valuenow={percent}
      className="h-2 overflow-hidden rounded-full bg-line"
    >
      <div className="h-full bg-accent transition-[width]" style={{ width: `${percent}%` }} />
    </div>
  );
}

function Model({ job, name, state, done, total, error }) {
  const { t } = useTranslation();
  const status = t(`server.states.${state}`);
  // Drafts are still made without the writer, so its absence is no alarm.
  const alarm = job === 'writer' ? 'warning' : 'danger';
  const underWay = MODEL_TONES[state] === 'warning' && total > 0;
  return (
    <li className="space-y-2">
      <div className="flex items-center justify-between gap-3">
        <Named name={t(`server.jobs.${job}`, { defaultValue: job })} detail={name} />
        <div className="shrink-0">
          <Pill tone={MODEL_TONES[state] ?? alarm}>
            {status} {underWay && `${Math.floor((done / total) * 100)}%`}
          </Pill>
        </div>
      </div>
      {underWay && <Bar label={status} share={done / total} />}
      {error && <Notice tone={alarm}>{error}</Notice>}
    </li>
  );
}

function Queue({ lanes }) {
  const { t } = useTranslation();
  return (
    <Panel title={t('server.queue')} hint={t('server.queueHint')}>
      <ul className="space-y-4">
        {lanes.map(({ lane, running, waiting }) => (
          <li key={lane} className="flex flex-wrap items-center gap-1">
            <span className="flex-1 font-medium">{t(`server.lanes.${lane}`)}</span>
            {running > 0 && <Pill tone="accent">{t('server.running', { jobs: running })}</Pill>}
            {waiting > 0 && <Pill tone="warning">{t('server.waiting', { jobs: waiting })}</Pill>}
            {running + waiting === 0 && <Pill>{t('server.idle')}</Pill>}
          </li>
        ))}
      </ul>
    </Panel>
  );
}

function Storage({ disk: { freeBytes, totalBytes }, filesInS3, databaseBytes, workspaces }) {
  const { t } = useTranslation();
  const { bytes } = useFormats();
  const columns = [
    { title: t('shell.workspace'), cell: ({ name }) => <Named name={name} /> },
    { title: t('server.recordings'), labelled: true, cell: ({ recordingBytes }) => bytes(recordingBytes) },
    { title: t('server.documents'), labelled: true, cell: ({ documentBytes }) => bytes(documentBytes) },
  ];
  return (
    <Panel flush title={t('server.storage')} hint={filesInS3 && t('server.s3Hint')}>
      <div className="space-y-2 px-5 pb-5">
        <p className="flex flex-wrap justify-between gap-x-6">
          <span className="font-medium">
            {t('server.free', { free: bytes(freeBytes), total: bytes(totalBytes) })}
          </span>
          <span className="text-muted">{t('server.database', { size: bytes(databaseBytes) })}</span>
        </p>
        <Bar label={t('server.diskUsed')} share={1 - freeBytes / totalBytes} />
        {freeBytes < LOW_DISK_BYTES && (
          <Notice tone="warning">{t(filesInS3 ? 'server.lowDiskWithS3' : 'server.lowDisk')}</Notice>
        )}
      </div>
      <DataTable columns={columns} rows={workspaces} />
    </Panel>
  );
}

export default function ServerHealth() {
  const { t } = useTranslation();
  const query = useRead(operatorCalls.state(), { refetchInterval: POLL_MS });
  return (
    <Page title={t('sections.server')} hint={t('server.hint')}>
      <Loaded query={query}>
        {({ models, queue, ...storage }) => (
          <>
            <div className="grid gap-5 xl:grid-cols-2">
              <Panel title={t('server.models')} hint={t('server.modelsHint')}>
                {models.length === 0 ? (
                  <Notice tone="warning">{t('server.noWorker')}</Notice>
                ) : (
                  <ul className="space-y-4">
                    {models.map((model) => (
                      <Model key={model.job} {...model} />
                    ))}
                  </ul>
                )}
              </Panel>
              <Queue lanes={queue} />
            </div>
            <Storage {...storage} />
          </>
        )}
      </Loaded>
    </Page>
  );
}
