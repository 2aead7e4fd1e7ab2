import { useTranslation } from 'react-i18next';
import { DESK_LENGTH } from '../../../../rules/desk';
import Card from '../../../components/Card';
import { dotted } from '../../../locales/format';
import { closeHelpRequest } from '../../../services/desk/orders.service';
import { moment, person, text } from '../parts/columns';
import Facts from '../parts/Facts';
import { textField } from '../parts/fields';
import Form from '../parts/Form';

export const helpColumns = (t) => [
  text(t('desk.column.what'), ({ kind }) => t(`help.kind.${kind}`), {
    under: moment(t('desk.column.time'), 'createdAt'),
    width: 1.5,
  }),
  person(t('desk.column.who'), ({ author, side }) => ({
    ...author,
    name: dotted(t(`role.${side}`), author.name),
  })),
  text(t('chat.message'), 'text', { width: 4 }),
];

export const answerColumn = (t) =>
  text(t('desk.decide.answer'), 'answer', {
    width: 3,
    under: moment(t('desk.decide.closedAt'), 'closedAt'),
  });

/** A complaint or a lost item on its order's page, with a way to answer it while it is open. */
export default function HelpRequest({ request }) {
  const { t } = useTranslation();
  return (
    <>
      <Card kind={request.closedAt ? 'plain' : 'key'} testID="help-request">
        <Facts columns={[...helpColumns(t), answerColumn(t)]} row={request} />
      </Card>
      {!request.closedAt && (
        <Form
          id="help-answer"
          title={t('desk.decide.answerTitle')}
          about={t('desk.decide.answerText')}
          fields={[textField('answer', t('desk.decide.answer'), { max: DESK_LENGTH.help })]}
          actions={[
            {
              label: t('desk.decide.close'),
              ask: ({ answer }) => ({ title: `${t('desk.decide.close')}?`, text: answer }),
              save: (values) => closeHelpRequest(request.id, values),
            },
          ]}
        />
      )}
    </>
  );
}
