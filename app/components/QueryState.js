import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { space } from '../constants/theme';
import Button from './Button';
import EmptyState from './EmptyState';
import Spinner from './Spinner';

/** Shown while a query has no data: it failed, the phone is offline, or it is loading. */
export default function QueryState({ query: { error, isPaused, isFetching, refetch } }) {
  const { t } = useTranslation();
  if (isPaused) {
    return (
      <EmptyState
        icon="cloud-offline"
        title={t('errors.offlineTitle')}
        text={t('errors.offlineText')}
      />
    );
  }
  if (!error || isFetching) return <Spinner size="large" style={styles.spinner} />;
  return (
    <EmptyState icon="alert-circle" title={error.message}>
      <Button kind="outline" label={t('common.retry')} onPress={refetch} />
    </EmptyState>
  );
}

const styles = StyleSheet.create({ spinner: { padding: space.xxl } });
