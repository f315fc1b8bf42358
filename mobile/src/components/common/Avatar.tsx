import type { ReactElement } from 'react';
import { useTheme, type AccentName } from '../../theme';
import { GradientFill } from './GradientFill';
import { Tile } from './IconTile';
import { Text } from './Text';

interface Props {
  name: string;
  size?: number;
  /** Without an accent it has the main gradient. */
  accent?: AccentName;
}

/** The first letters of a name's first and last words. */
export function initials(name: string): string {
  const starts = name.match(/(^|\s)[\p{L}\p{N}]/gu) ?? [...name.trim()].slice(0, 1);
  return starts
    .filter((_, index) => index === 0 || index === starts.length - 1)
    .map((start) => start.trim())
    .join('')
    .toUpperCase();
}

export function Avatar({ name, size = 42, accent }: Props): ReactElement {
  const { colors, accents } = useTheme();
  const { tint, text } = accent
    ? accents[accent]
    : { tint: colors.gradient[0], text: colors.onGradient };
  return (
    <Tile aria-hidden size={size} color={tint}>
      {!accent && <GradientFill radius={size / 3} />}
      <Text
        variant="heading"
        allowFontScaling={false}
        style={{ color: text, fontSize: size * 0.36, lineHeight: size * 0.5 }}
      >
        {initials(name)}
      </Text>
    </Tile>
  );
}
