import { yupResolver } from '@hookform/resolvers/yup';
import { useRef } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { object } from 'yup';
import AppText from '../../../components/AppText';
import Button from '../../../components/Button';
import Card from '../../../components/Card';
import { sizes } from '../../../constants/theme';
import useLeaveGuard from '../../../hooks/useLeaveGuard';
import { useDeskWrite } from '../../../services/desk/requests';
import { confirm } from '../../../stores/dialog';
import { showNotice } from '../../../stores/notice';
import FieldRow from './FieldRow';

function FormOfFields({ id, title, about, fields, values, actions, least, onDone, children }) {
  const { t } = useTranslation();
  const { control, handleSubmit, formState, reset, watch } = useForm({
    resolver: yupResolver(object(Object.fromEntries(fields.map(({ name, rule }) => [name, rule])))),
    values: Object.fromEntries(fields.map(({ name }) => [name, values?.[name] ?? ''])),
    resetOptions: { keepDirtyValues: true },
  });
  useLeaveGuard(formState.isDirty);

  const last = useRef(null);
  const write = useDeskWrite((input) => last.current.save(input), {
    onRetry: () => submit(last.current),
    onDone() {
      reset(undefined, { keepDirtyValues: false });
      showNotice({ icon: 'checkmark-circle', text: t('desk.form.saved') });
      onDone?.();
    },
  });

  function submit(action) {
    async function send(input) {
      const { label, kind, ask } = action;
      const answers = { label, kind: kind === 'danger' ? kind : 'primary' };
      const question = ask && { ...ask(input), ...answers, dismissLabel: t('common.back') };
      if (question && !(await confirm(question))) return;
      last.current = action;
      write.run(input);
    }
    if (write.state.busy || action.disabled) return undefined;
    return action.unchecked ? send() : handleSubmit(send)();
  }

  // With several buttons, Enter could not know which one is meant.
  const checked = actions.filter(({ unchecked }) => !unchecked);
  const onEnter = checked.length === 1 ? () => submit(checked[0]) : undefined;
  return (
    <Card testID={id} role="group" aria-label={title}>
      <AppText role="heading" bold>
        {title}
      </AppText>
      {about ? (
        <AppText size="small" tone="muted">
          {about}
        </AppText>
      ) : null}
      <FieldRow least={least ?? sizes.deskMenu}>
        {fields.map(({ Field, rule, ...field }) => (
          <Field key={field.name} control={control} onSubmitEditing={onEnter} {...field} />
        ))}
      </FieldRow>
      {children?.(watch())}
      <FieldRow least={sizes.deskMenu}>
        {actions.map((action) => (
          <Button
            key={action.label}
            label={action.label}
            kind={action.kind ?? (formState.isDirty ? 'primary' : 'outline')}
            onPress={() => submit(action)}
            disabled={write.state.disabled || action.disabled}
            busy={write.state.busy && last.current.label === action.label}
          />
        ))}
      </FieldRow>
    </Card>
  );
}

/**
 * Every form of the desk: the `fields` of fields.js, filled with the stored `values`, and a button for
 * each of `actions`. `children(typed)` can show what the typed texts would do.
 *
 * An action has a `label`, a button `kind` and `save(values)`, and may be `disabled`. One that cannot be undone has
 * `ask(values)`, which gives its question. One that is `unchecked` does not need valid fields.
 */
export default function Form(props) {
  // A field that is added later would have no value, so other fields make a new form.
  return <FormOfFields key={props.fields.map(({ name }) => name).join()} {...props} />;
}
