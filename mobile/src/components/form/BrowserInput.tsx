import type { ComponentProps, CSSProperties, ReactElement } from 'react';
import { useTheme } from '../../theme';

const STYLE: CSSProperties = {
  flex: 1,
  minWidth: 0,
  height: 50,
  padding: '0 10px 0 0',
  border: 0,
  outline: 0,
  background: 'none',
  font: '500 16px -apple-system, BlinkMacSystemFont, "Segoe UI", Roboto, sans-serif',
};

/** A browser's own date or time input, to stand in a `ChoiceField` of the web build. */
export function BrowserInput(props: ComponentProps<'input'>): ReactElement {
  const { colors, dark } = useTheme();
  return (
    <input
      {...props}
      style={{ ...STYLE, color: colors.text, colorScheme: dark ? 'dark' : 'light' }}
    />
  );
}
