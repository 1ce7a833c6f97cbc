import { DatePicker, Form, Select } from 'antd';
import 'dayjs/locale/en-gb';
import 'dayjs/locale/ms';
import { useTranslation } from 'react-i18next';
import { PersonSelect } from './PersonSelect.jsx';

const DAY = 'YYYY-MM-DD';

export function AuditFilters({ onChange }) {
  const { t } = useTranslation();
  const events = Object.entries(t('events', { returnObjects: true })).flatMap(([noun, verbs]) =>
    Object.entries(verbs).map(([verb, label]) => ({ value: `${noun}.${verb}`, label })),
  );
  return (
    <Form
      name="audit"
      layout="vertical"
      className="grid grid-cols-2 gap-3 md:grid-cols-6"
      onValuesChange={(_changed, { from, to, ...rest }) =>
        onChange({ ...rest, from: from?.format(DAY), to: to?.format(DAY) })
      }
    >
      <Form.Item name="action" label={t('audit.event')} className="col-span-2 !mb-0">
        <Select
          allowClear
          showSearch
          optionFilterProp="label"
          placeholder={t('common.all')}
          options={events}
        />
      </Form.Item>
      <Form.Item name="personId" label={t('audit.person')} className="col-span-2 !mb-0">
        <PersonSelect placeholder={t('common.all')} />
      </Form.Item>
      {['from', 'to'].map((name) => (
        <Form.Item key={name} name={name} label={t(`audit.${name}`)} className="!mb-0">
          <DatePicker format={['D MMM YYYY', 'D/M/YYYY', 'DD/MM/YYYY', DAY]} className="w-full" />
        </Form.Item>
      ))}
    </Form>
  );
}
