import { useTranslation } from 'react-i18next';
import { MAX_TEMPLATES } from '../../../rules/limits';
import Button from '../../components/Button';
import EmptyState from '../../components/EmptyState';
import Hint from '../../components/Hint';
import ListRow from '../../components/ListRow';
import QueryList from '../../components/QueryList';
import RemoveButton from '../../components/RemoveButton';
import Row from '../../components/Row';
import Screen from '../../components/Screen';
import Stack from '../../components/Stack';
import { dotted } from '../../locales/format';
import { offeredTariff, useTariffCodes } from '../../services/quotes.service';
import { useDeleteTemplate, useTemplates } from '../../services/templates.service';

function TemplateRow({ template, onPress }) {
  const { t } = useTranslation();
  const tariff = offeredTariff(template.tariff, useTariffCodes());
  const remove = useDeleteTemplate(template.id);
  return (
    <Row>
      <Stack grow>
        <ListRow
          testID="template"
          icon="bookmark"
          title={template.name}
          detail={dotted(template.destination.label, t(`tariff.name.${tariff}`))}
          onPress={onPress}
        />
      </Stack>
      <RemoveButton label={t('templates.remove', { name: template.name })} remove={remove} />
    </Row>
  );
}

export default function Templates({ navigation }) {
  const { t } = useTranslation();
  const query = useTemplates();
  const count = query.data?.items.length;
  const edit = (template) => navigation.navigate('TemplateEditor', { template });
  const create = <Button icon="add" label={t('templates.create')} onPress={edit} />;

  const full = count >= MAX_TEMPLATES;
  return (
    <Screen
      fixed
      title={t('templates.title')}
      footer={
        count > 0 && (full ? <Hint text={t('templates.full', { most: MAX_TEMPLATES })} /> : create)
      }
    >
      <QueryList
        query={query}
        renderRow={(template) => <TemplateRow template={template} onPress={() => edit(template)} />}
        empty={
          <EmptyState icon="bookmark" title={t('templates.empty')} text={t('templates.emptyText')}>
            {create}
          </EmptyState>
        }
      />
    </Screen>
  );
}
