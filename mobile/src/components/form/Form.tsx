import { useNavigation } from '@react-navigation/native';
import {
  useEffect,
  useEffectEvent,
  type ComponentProps,
  type ReactElement,
  type ReactNode,
} from 'react';
import { FormProvider, type FieldValues } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useIsOnline } from '../../hooks/useIsOnline';
import { useKeyboardOpen } from '../../hooks/useKeyboardOpen';
import { spacing } from '../../theme';
import { Banner, Button, Dialog, ErrorBanner, Screen, Sheet, useOverlay } from '../common';
import { FormScroll } from '../common/FormScroll';
import type { ScreenHeaderProps } from '../common/ScreenHeader';
import { askToWait } from '../common/Toast';
import { DiscardGuard } from './DiscardGuard';
import type { SchemaForm } from './useSchemaForm';

type ButtonProps = ComponentProps<typeof Button>;

type Frame =
  | ({ kind: 'screen' } & ScreenHeaderProps)
  | ({ kind: 'sheet' } & Omit<ComponentProps<typeof Sheet>, 'children'>)
  | ({ kind: 'dialog' } & Omit<ComponentProps<typeof Dialog>, 'children' | 'confirm'>);

interface Props<Input extends FieldValues, Output> {
  form: SchemaForm<Input, Output>;
  /** What the form draws around itself. Without one, it stands where it is put. */
  frame?: Frame;
  /** The submit button, which says Save unless it is given a label. */
  button?: Partial<Omit<ButtonProps, 'onPress' | 'disabled'>>;
  /** Lets the user leave the screen with no question about what they typed. */
  unguarded?: boolean;
  children?: ReactNode;
}

/** Every form: its fields, why it last failed, its button, and the question before leaving it. */
export function Form<Input extends FieldValues, Output>(props: Props<Input, Output>): ReactElement {
  const { form, frame, button, unguarded, children } = props;
  const { t } = useTranslation();
  const failure = <ErrorBanner error={form.failure} />;
  const submit: ButtonProps = {
    ...button,
    label: button?.label ?? t('save'),
    busy: form.busy || button?.busy,
    onPress: form.submit,
  };

  function framed(): ReactElement {
    if (frame?.kind === 'screen') {
      return <ScreenFrame {...{ ...frame, failure, submit }}>{children}</ScreenFrame>;
    }
    if (frame?.kind === 'dialog') {
      return (
        <>
          {/* The form may be sent with no question asked. */}
          {!frame.visible && failure}
          <Dialog {...frame} confirm={{ ...submit, danger: submit.variant === 'danger' }}>
            {children}
            {failure}
          </Dialog>
        </>
      );
    }
    const content = (
      <>
        {children}
        {failure}
        <Button {...submit} />
      </>
    );
    if (!frame) return content;
    return (
      <SheetFrame {...frame} form={form}>
        {content}
      </SheetFrame>
    );
  }

  return (
    <FormProvider {...form}>
      {framed()}
      {!unguarded && <DiscardGuard armed={form.dirty || form.busy} stage={form.stage} />}
    </FormProvider>
  );
}

interface SheetFrameProps extends ComponentProps<typeof Sheet> {
  form: Pick<SchemaForm<FieldValues>, 'busy' | 'dirty' | 'discard'>;
}

/** Nothing typed outlasts the sheet, or it would be saved along with some later change. */
function SheetFrame({ form, children, ...sheet }: SheetFrameProps): ReactElement {
  const { t } = useTranslation();
  const question = useOverlay();
  const discard = useEffectEvent(() => form.discard());
  useEffect(() => (sheet.visible ? () => discard() : undefined), [sheet.visible]);

  function leave(): void {
    question.onClose();
    sheet.onClose();
  }

  return (
    <Sheet {...sheet} onClose={form.busy ? askToWait : form.dirty ? question.open : leave}>
      <View style={question.visible ? styles.hidden : styles.shown}>{children}</View>
      {/* Not a dialog: iOS can leave a modal standing when it closes together with one above it. */}
      {question.visible && (
        <>
          <Banner accent="amber" message={t('discard.title')} />
          <Button variant="secondary" label={t('discard.stay')} onPress={question.onClose} />
          <Button variant="danger" label={t('discard.confirm')} onPress={leave} />
        </>
      )}
    </Sheet>
  );
}

interface ScreenFrameProps extends ScreenHeaderProps {
  failure: ReactNode;
  submit: ButtonProps;
  children: ReactNode;
}

/** For a long form that needs the server. Save stays in reach, past the optional fields. */
function ScreenFrame({ failure, submit, children, ...header }: ScreenFrameProps): ReactElement {
  const { t } = useTranslation();
  const { goBack } = useNavigation();
  const online = useIsOnline();
  const { bottom } = useSafeAreaInsets();
  const paddingBottom = spacing.md + (useKeyboardOpen() ? 0 : bottom);
  return (
    <Screen {...header} onBack={goBack} scroll={false}>
      <FormScroll contentContainerStyle={styles.fields}>{children}</FormScroll>
      <View style={[styles.footer, { paddingBottom }]}>
        {online ? failure : <Banner accent="amber" message={t('offlineForm')} />}
        <Button {...submit} disabled={!online} />
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({
  fields: { gap: spacing.md, paddingHorizontal: spacing.lg, paddingBottom: spacing.sm },
  shown: { gap: spacing.md },
  hidden: { display: 'none' },
  footer: { gap: spacing.sm, paddingHorizontal: spacing.lg, paddingTop: spacing.sm },
});
