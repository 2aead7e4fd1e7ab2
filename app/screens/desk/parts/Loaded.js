import { useTranslation } from 'react-i18next';
import QueryState from '../../../components/QueryState';
import Screen from '../../../components/Screen';

/** The screen of one order or person: `children(data)` once its `query` has answered. */
export default function Loaded({ query, children }) {
  const { t } = useTranslation();
  if (query.data) return children(query.data);
  return (
    <Screen title={t('desk.title')}>
      <QueryState query={query} />
    </Screen>
  );
}
