import type { CSSProperties, ReactElement } from 'react';
import { layout, useTheme } from '../../theme';
import type { MinuteSliderProps } from './MinuteSlider';
import './minuteSlider.css';

/** The browser's own range input: the phone library's web version has no keyboard control. */
export function MinuteSlider(props: MinuteSliderProps): ReactElement {
  const { value, max, thumbSize, label, valueText, onChange } = props;
  const { colors } = useTheme();
  const style = {
    height: layout.touchTarget,
    '--thumb-size': `${thumbSize}px`,
    '--thumb-fill': colors.text,
    '--thumb-ring': colors.raised,
  } as CSSProperties;
  return (
    <input
      type="range"
      className="minute-slider"
      value={value}
      max={max}
      aria-label={label}
      aria-valuetext={valueText}
      onChange={(event) => onChange(event.currentTarget.valueAsNumber)}
      style={style}
    />
  );
}
