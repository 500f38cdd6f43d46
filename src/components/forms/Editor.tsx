import { useNavigation } from '@react-navigation/native';
import { useRef, useState, type ReactNode } from 'react';
import { useFormState, type FieldValues, type UseFormReturn } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { useDiscardGuard } from '@/hooks/ui/useDiscardGuard';
import { useOnce } from '@/hooks/ui/useOnce';
import { Button } from '../kit/Button';
import { DiscardSheet } from '../kit/ConfirmSheet';
import { Screen } from '../kit/Screen';
import { DeleteButton } from '../records/DeleteButton';
import { FirstErrorInView } from './FirstErrorInView';
import { SaveHoldContext } from './saveHold';

interface Props<Values extends FieldValues, Output, Saved> {
  title: string;
  form: UseFormReturn<Values, unknown, Output>;
  /** A mutation, which shows its own failure. The form then stays as it is. */
  save(values: Output): Promise<Saved>;
  /** In place of going back. */
  onSaved?(saved: Saved): void;
  /** For a record that is stored already. */
  remove?(): Promise<unknown>;
  saveTestID: string;
  /** A function is for a form with a second way to end, which calls `leave` where Save would call `onSaved`. */
  children: ReactNode | ((editor: { isDirty: boolean; leave(saved: Saved): void }) => ReactNode);
}

/** The page of a record's form: Save, Delete, and a question before changes are lost. */
export function Editor<Values extends FieldValues, Output, Saved>(props: Props<Values, Output, Saved>): ReactNode {
  const { title, form, save, onSaved, remove, saveTestID, children } = props;
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { isDirty, submitCount } = useFormState({ control: form.control });
  const guard = useDiscardGuard(isDirty);
  const once = useOnce();
  const holds = useRef(new Set<Promise<boolean>>());
  const [waiting, setWaiting] = useState(false);

  function goBack(): void {
    guard.release();
    if (navigation.isFocused()) navigation.goBack();
  }

  function finish(saved: Saved): void {
    guard.release();
    (onSaved ?? goBack)(saved);
  }

  function holdSave(work: Promise<boolean>): void {
    holds.current.add(work);
    void work.finally(() => holds.current.delete(work));
  }

  async function submit(): Promise<void> {
    if (holds.current.size > 0) {
      setWaiting(true);
      const outcomes = await Promise.all(holds.current);
      setWaiting(false);
      if (outcomes.includes(false) || !navigation.isFocused()) return;
    }
    await form.handleSubmit((values) => once.run(() => save(values), finish))();
  }

  return (
    <Screen
      title={title}
      action={remove && <DeleteButton remove={remove} onRemoved={goBack} />}
      footer={
        <Button
          label={t('common.save')}
          busy={once.busy || waiting}
          onPress={() => void submit()}
          testID={saveTestID}
        />
      }
    >
      <FirstErrorInView submitCount={submitCount}>
        <SaveHoldContext value={holdSave}>
          {typeof children === 'function' ? children({ isDirty, leave: finish }) : children}
        </SaveHoldContext>
      </FirstErrorInView>
      <DiscardSheet guard={guard} />
    </Screen>
  );
}
