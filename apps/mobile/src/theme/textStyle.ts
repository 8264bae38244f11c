import { Platform, useWindowDimensions, type TextStyle } from 'react-native';
import { extent, textSizes, type TextSize } from './metrics';
import { useTextScale } from './textScale';

/** iOS goes past 300%, where the header and footer would leave no room to read. */
const MAX_SCALE = 2.4;

/**
 * A size under the user's text setting. Sizes above the body's grow by as many points as the body
 * does, as they do on both phones, so that a title never outgrows the screen. Text that uses this
 * turns `allowFontScaling` off, and so layout can know how large it really is.
 */
export function useTextSize(
  size: TextSize,
  maxScale = MAX_SCALE,
): { fontSize: number; lineHeight: number } {
  const { fontSize, lineHeight } = textSizes[size];
  const scale = Math.min(useTextScale(), maxScale);
  const growth = Math.min(fontSize, textSizes.body.fontSize) * (scale - 1);
  return {
    fontSize: fontSize + growth,
    lineHeight: Math.round(lineHeight * (1 + growth / fontSize)),
  };
}

/** Wraps Japanese between phrases, which suits a title and leaves a paragraph ragged. */
export const phraseWrapping: TextStyle = Platform.select<object>({
  web: { wordBreak: 'auto-phrase' },
  default: {},
});

/** The widest that a Poppins digit or hyphen gets, as a share of the font size. */
const DIGIT_WIDTH = 0.66;

/** A size's font size, or less, so that a phone number fits on one line within the given margin. */
export function useFittedSize(size: TextSize, digits: string, margin: number): number {
  const room = Math.min(useWindowDimensions().width, extent.column) - margin;
  return Math.min(useTextSize(size).fontSize, room / (digits.length * DIGIT_WIDTH));
}
