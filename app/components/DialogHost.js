import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { colors, radius, sizes, space } from '../constants/theme';
import { useDialog } from '../stores/dialog';
import Button from './Button';
import Overlay from './Overlay';
import Scroller from './Scroller';
import Statement from './Statement';

export default function DialogHost() {
  const { t } = useTranslation();
  const dialog = useDialog((state) => state.dialog);
  if (!dialog) return null;

  const { title, text, choices = [], dismissLabel = t('common.close'), answer } = dialog;
  return (
    <Overlay label={title} onClose={() => answer()}>
      <Scroller testID="dialog" style={styles.dialog} contentContainerStyle={styles.content}>
        <Statement title={title} text={text} />
        {choices.map(({ label, kind, value }) => (
          <Button key={label} label={label} kind={kind} onPress={() => answer(value)} />
        ))}
        <Button kind="outline" label={dismissLabel} onPress={answer} />
      </Scroller>
    </Overlay>
  );
}

const styles = StyleSheet.create({
  dialog: {
    overflow: 'hidden',
    alignSelf: 'center',
    width: '88%',
    maxWidth: sizes.narrowPhone,
    borderRadius: radius.dialog,
    borderWidth: sizes.line,
    borderColor: colors.border,
    backgroundColor: colors.sheet,
  },
  content: { gap: space.md, padding: space.screen },
});
