import { Button, Input } from 'antd';
import { Download, FileSpreadsheet, Search, UserRoundPlus } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useNavigate } from 'react-router-dom';
import { MEMBER_GROUPS } from '#domain/console.js';
import { ActionButton } from '../../components/ActionButton.jsx';
import { Chips } from '../../components/Chips.jsx';
import { Page } from '../../components/Page.jsx';
import { PagedCard } from '../../components/PagedCard.jsx';
import { usePages, useRead } from '../../hooks/useCalls.js';
import { useDialog } from '../../hooks/useDialog.jsx';
import { useSettled } from '../../hooks/useSettled.js';
import { saveCsv } from '../../services/files.js';
import { memberCalls } from '../../services/memberCalls.js';
import { InviteDialog } from './MemberDialogs.jsx';
import { MemberTable } from './MemberTable.jsx';

function Roster({ show }) {
  const { t } = useTranslation();
  const [group, setGroup] = useState('all');
  const [search, setSearch] = useState('');
  const members = usePages(memberCalls.list({ group, q: useSettled(search.trim()) }));
  const counts = useRead(memberCalls.counts()).data;
  const groups = MEMBER_GROUPS.map((value) => ({
    value,
    label: t([`grants.${value}.name`, `members.status.${value}`, 'common.all']),
    count: counts?.[value],
  })).filter(({ value, count }) => count > 0 || value === group);
  return (
    <>
      <div className="flex flex-wrap gap-2">
        <Input
          type="search"
          maxLength={200}
          className="sm:!w-56"
          prefix={<Search size={18} className="text-muted" />}
          aria-label={t('members.search')}
          placeholder={t('members.search')}
          value={search}
          onChange={({ target }) => setSearch(target.value)}
        />
        <Chips label={t('common.filter')} options={groups} value={group} onChange={setGroup} />
      </div>
      <PagedCard query={members} noMatch={t('members.noMatch')}>
        {(rows) => <MemberTable members={rows} show={show} />}
      </PagedCard>
    </>
  );
}

export default function MemberRoster() {
  const { t } = useTranslation();
  const navigate = useNavigate();
  const [dialog, show] = useDialog();
  const actions = (
    <>
      <ActionButton
        icon={<Download size={18} />}
        request={memberCalls.export()}
        onDone={(text) => saveCsv('members.csv', text)}
      >
        {t('common.export')}
      </ActionButton>
      <Button icon={<FileSpreadsheet size={18} />} onClick={() => navigate('import')}>
        {t('members.import')}
      </Button>
      <Button type="primary" icon={<UserRoundPlus size={18} />} onClick={() => show(InviteDialog)}>
        {t('members.invite')}
      </Button>
    </>
  );
  return (
    <Page title={t('sections.members')} hint={t('members.hint')} actions={actions}>
      <Roster show={show} />
      {dialog}
    </Page>
  );
}
