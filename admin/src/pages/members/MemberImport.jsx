import { Button } from 'antd';
import { ArrowLeft, Download } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useNavigate } from 'react-router-dom';
import { FileText } from '../../components/FileText.jsx';
import { Waiting } from '../../components/Loaded.jsx';
import { Failure, Notice } from '../../components/Notice.jsx';
import { Page } from '../../components/Page.jsx';
import { Panel } from '../../components/Panel.jsx';
import { useRead, useWrite } from '../../hooks/useCalls.js';
import { useLeaveGuard } from '../../hooks/useLeaveGuard.js';
import { useSettled } from '../../hooks/useSettled.js';
import { saveCsv } from '../../services/files.js';
import { memberCalls } from '../../services/memberCalls.js';
import { ImportPreview } from './ImportPreview.jsx';

function Sheet({ importing }) {
  const { t } = useTranslation();
  const [text, setText] = useState('');
  const sheet = useSettled(text);
  const filled = sheet.trim() !== '';
  const preview = useRead(memberCalls.previewImport(sheet), { enabled: filled, gcTime: 0 });
  useLeaveGuard(filled);
  return (
    <>
      <Panel title={t('import.sheet')} hint={t('import.sheetHint')}>
        <FileText
          rows={7}
          accept=".csv,.tsv,.txt"
          aria-label={t('import.sheet')}
          placeholder={t('import.example')}
          value={text}
          onChange={setText}
        >
          <Button type="link" onClick={() => saveCsv('members.csv', `${t('import.headings')}\r\n`)}>
            {t('import.template')}
          </Button>
        </FileText>
      </Panel>
      <Failure error={preview.error ?? importing.error} />
      {preview.isLoading && <Waiting />}
      {preview.data && (
        <ImportPreview
          preview={preview.data}
          busy={importing.isPending || text !== sheet}
          onImport={() => importing.mutate(sheet)}
        />
      )}
    </>
  );
}

function Imported({ result: { invited, links, linksCsv } }) {
  const { t } = useTranslation();
  const [saved, setSaved] = useState(false);
  useLeaveGuard(links > 0 && !saved, 'leaveLinks');
  function save() {
    saveCsv('invitations.csv', linksCsv);
    setSaved(true);
  }
  return (
    <Panel>
      <div className="space-y-4">
        <Notice tone="success">{t('import.done', { count: invited })}</Notice>
        {links < invited && <p>{t('import.noLinks', { count: invited - links })}</p>}
        {links > 0 && (
          <>
            <p className="max-w-2xl">{t('import.links', { count: links })}</p>
            <Button type="primary" icon={<Download size={18} />} onClick={save}>
              {t('import.saveLinks')}
            </Button>
          </>
        )}
      </div>
    </Panel>
  );
}

export default function MemberImport() {
  const { t } = useTranslation();
  const navigate = useNavigate();
  const importing = useWrite(memberCalls.import);
  const back = (
    <Button icon={<ArrowLeft size={18} />} onClick={() => navigate('../members')}>
      {t('import.back')}
    </Button>
  );
  return (
    <Page title={t('import.title')} hint={t('import.hint')} actions={back}>
      {importing.data ? <Imported result={importing.data} /> : <Sheet importing={importing} />}
    </Page>
  );
}
