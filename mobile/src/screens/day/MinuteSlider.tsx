import Slider from '@react-native-community/slider';
import type { ReactElement } from 'react';
import { layout, useTheme } from '../../theme';

/** Values are whole minutes from the start of the track. The track itself is drawn beneath. */
export interface MinuteSliderProps {
  value: number;
  max: number;
  thumbSize: number;
  label: string;
  /** What a screen reader says of the value. */
  valueText: string;
  onChange: (value: number) => void;
}

export function MinuteSlider(props: MinuteSliderProps): ReactElement {
  const { value, max, thumbSize, label, valueText, onChange } = props;
  const { colors } = useTheme();
  return (
    <Slider
      value={value}
      maximumValue={max}
      step={1}
      tapToSeek
      onValueChange={onChange}
      accessibilityLabel={label}
      accessibilityValue={{ text: valueText }}
      minimumTrackTintColor="transparent"
      maximumTrackTintColor="transparent"
      thumbTintColor={colors.text}
      thumbSize={thumbSize}
      style={{ height: layout.touchTarget }}
    />
  );
}
