import i18n from 'i18next';
import { ErrorBoundary } from 'react-error-boundary';
import { StyleSheet, View } from 'react-native';
import { colors, space } from '../constants/theme';
import { reportCrash } from '../services/reports.service';
import Button from './Button';
import EmptyState from './EmptyState';

function Crashed({ resetErrorBoundary }) {
  return (
    <View style={styles.page}>
      <EmptyState icon="alert-circle" title={i18n.t('errors.crashed')}>
        <Button label={i18n.t('common.retry')} onPress={resetErrorBoundary} />
      </EmptyState>
    </View>
  );
}

/** When rendering fails, this reports the error and shows Retry in place of a blank page. */
export default function CrashGuard({ children }) {
  return (
    <ErrorBoundary FallbackComponent={Crashed} onError={reportCrash}>
      {children}
    </ErrorBoundary>
  );
}

const styles = StyleSheet.create({
  page: {
    flex: 1,
    justifyContent: 'center',
    padding: space.screen,
    backgroundColor: colors.background,
  },
});
