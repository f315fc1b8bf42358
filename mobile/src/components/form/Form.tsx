import { mdiPencilOffOutline } from '@mdi/js';
import { useNavigation, usePreventRemove } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { FormProvider, type FieldValues } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useIsOnline } from '../../hooks/useIsOnline';
import { useKeyboardOpen } from '../../hooks/useKeyboardOpen';
import { spacing } from '../../theme';
import {
  askToWait,
  Banner,
  Button,
  Column,
  ErrorBanner,
  Screen,
  Sheet,
  useOverlay,
  useQuestion,
  type ButtonProps,
} from '../common';
import { FormScroll } from '../common/FormScroll';
import type { FormProgress, SchemaForm } from './useSchemaForm';

interface Props<Input extends FieldValues, Output> {
  form: SchemaForm<Input, Output>;
  /** The submit button, which says Save unless it is given a label. */
  button?: Partial<Omit<ButtonProps, 'onPress' | 'disabled'>>;
  /** Why the form cannot be sent just now. */
  obstacle?: string;
  /** Lets the user leave the screen with no question about what they typed. */
  unguarded?: boolean;
  children?: ReactNode;
}

interface Heading {
  title: string;
  subtitle?: string;
}

/** Every form: its fields, why it last failed, its button, and the question before leaving it. */
export function Form<Input extends FieldValues, Output>(props: Props<Input, Output>): ReactElement {
  const { form, button, obstacle, unguarded, children } = props;
  const { t } = useTranslation();
  const busy = form.busy || button?.busy;
  return (
    <FormProvider {...form}>
      {children}
      {obstacle ? (
        <Banner accent="amber" message={obstacle} />
      ) : (
        <ErrorBanner error={form.failure} />
      )}
      <Button
        label={t('save')}
        {...button}
        busy={busy}
        disabled={!!obstacle}
        onPress={form.submit}
      />
      {!unguarded && <DiscardGuard {...form} />}
    </FormProvider>
  );
}

/** Meets any kind of Back: it asks about unsaved text, and holds the screen while a save is out. */
function DiscardGuard({ dirty, busy, stage }: FormProgress): ReactNode {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { ask, dialog } = useQuestion();
  // Decided at the moment of leaving, so that a save never waits for a render to disarm the guard.
  usePreventRemove(dirty || busy, ({ data }) => {
    const leave = (): void => navigation.dispatch(data.action);
    if (stage() === 'saved') return leave();
    if (stage() === 'saving') return askToWait();
    ask({
      icon: mdiPencilOffOutline,
      title: t('discard.title'),
      closeLabel: t('discard.stay'),
      confirmLabel: t('discard.confirm'),
      danger: true,
      onConfirm: leave,
    });
  });
  return dialog;
}

/** Draw its owner only while it is open, or what was abandoned would be saved with a later change. */
export function SheetForm<Input extends FieldValues, Output>(
  props: Props<Input, Output> & Heading & { onClose: () => void },
): ReactElement {
  const { form, onClose } = props;
  const { t } = useTranslation();
  const question = useOverlay();
  const askOrClose = form.dirty ? question.open : onClose;
  return (
    <Sheet visible {...props} onClose={form.busy ? askToWait : askOrClose}>
      <Column gap="md" style={question.visible && styles.hidden}>
        <Form {...props} />
      </Column>
      {/* Not a dialog: iOS can leave a modal standing when it closes together with one above it. */}
      {question.visible && (
        <>
          <Banner accent="amber" message={t('discard.title')} />
          <Button variant="secondary" label={t('discard.stay')} onPress={question.onClose} />
          <Button variant="danger" label={t('discard.confirm')} onPress={onClose} />
        </>
      )}
    </Sheet>
  );
}

/** For a long form that needs the server. Save stays in reach, past the optional fields. */
export function ScreenForm<Input extends FieldValues, Output>(
  props: Props<Input, Output> & Heading,
): ReactElement {
  const { title, subtitle, form, button, children } = props;
  const { t } = useTranslation();
  const obstacle = useIsOnline() ? undefined : t('offlineForm');
  const { bottom } = useSafeAreaInsets();
  const paddingBottom = spacing.md + (useKeyboardOpen() ? 0 : bottom);
  return (
    <Screen title={title} subtitle={subtitle} scroll={false}>
      <FormProvider {...form}>
        <FormScroll contentContainerStyle={styles.fields}>{children}</FormScroll>
      </FormProvider>
      <Column gap="sm" style={[styles.footer, { paddingBottom }]}>
        <Form form={form} button={button} obstacle={obstacle} />
      </Column>
    </Screen>
  );
}

const styles = StyleSheet.create({
  fields: { gap: spacing.md, paddingHorizontal: spacing.lg, paddingBottom: spacing.sm },
  hidden: { display: 'none' },
  footer: { paddingHorizontal: spacing.lg, paddingTop: spacing.sm },
});
