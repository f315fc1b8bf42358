import { mdiLockOutline, mdiLockPattern } from '@mdi/js';
import type { UnlockType } from '@service-tracking/domain/tickets/unlock';
import { useState, type ReactElement } from 'react';
import { useController, useFormContext, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Keyboard, Platform } from 'react-native';
import { Button, Column, Row, Text, useOverlay } from '../../../components/common';
import { TextField } from '../../../components/form';
import { PatternPicture } from '../pattern/PatternDrawing';
import { PatternSheet } from '../pattern/PatternSheet';
import type { DeviceValues } from '../useTicketSchemas';

// A secure field would make the clerk's password manager offer to keep the customer's code.
const UNREMEMBERED = {
  autoCapitalize: 'none',
  autoComplete: 'off',
  autoCorrect: false,
  spellCheck: false,
  importantForAutofill: 'no',
  keyboardType: Platform.select({ android: 'visible-password' as const }),
} as const;

/** A PIN or a pattern. With no `unlockType`, the ticket keeps the code that it has. */
export function UnlockFields(): ReactElement {
  const { t } = useTranslation('tickets');
  const { control, setValue } = useFormContext<DeviceValues>();
  const type = useWatch({ control, name: 'unlockType' });
  const { field, fieldState } = useController({ control, name: 'unlockValue' });
  const { ref, value, onChange, onBlur } = field;
  const pad = useOverlay();
  const [hasStored] = useState(type === undefined);
  const [replacing, setReplacing] = useState(false);
  const small = { compact: true, variant: 'secondary' } as const;

  const typeIfEmpty = hasStored ? undefined : 'none';

  function setCode(unlockType: UnlockType | undefined, code = ''): void {
    setValue('unlockType', unlockType, { shouldDirty: true });
    onChange(code);
    pad.onClose();
  }

  function draw(): void {
    Keyboard.dismiss();
    pad.open();
  }

  const clear = (): void => setCode(typeIfEmpty);

  if (hasStored && type === 'none') {
    return (
      <>
        <Text tone="red">{t('unlock.removed')}</Text>
        <Button {...small} label={t('unlock.keep')} onPress={clear} />
      </>
    );
  }

  if (hasStored && !replacing) {
    return (
      <>
        <Text tone="muted">{t('unlock.kept')}</Text>
        <Button {...small} label={t('unlock.replace')} onPress={() => setReplacing(true)} />
      </>
    );
  }

  return (
    <>
      {type === 'pattern' ? (
        <Row gap="lg">
          <PatternPicture pattern={value ?? ''} size={132} />
          <Column fill gap="sm">
            <Button {...small} label={t('pattern.redraw')} onPress={draw} />
            <Button compact variant="danger" label={t('pattern.remove')} onPress={clear} />
          </Column>
        </Row>
      ) : (
        <>
          <TextField
            {...UNREMEMBERED}
            ref={ref}
            icon={mdiLockOutline}
            label={t('unlock.types.pin')}
            hint={t(type === undefined ? 'unlock.keptIfEmpty' : 'unlock.hint')}
            error={fieldState.error?.message}
            value={value ?? ''}
            onBlur={onBlur}
            onChangeText={(typed) => setCode(typed ? 'pin' : typeIfEmpty, typed)}
          />
          <Button {...small} icon={mdiLockPattern} label={t('pattern.draw')} onPress={draw} />
        </>
      )}
      {hasStored && (
        <Button
          compact
          variant="danger"
          label={t('unlock.remove')}
          onPress={() => setCode('none')}
        />
      )}
      <PatternSheet {...pad} onSave={(pattern) => setCode('pattern', pattern)} />
    </>
  );
}
