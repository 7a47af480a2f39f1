import {FONTS} from '../../config/theme';

// Half the height of Fredoka's digits, as a fraction of the font size.
const BASELINE_OFFSET = 0.35;

/** Props for an SVG `Text`, or a `G` of them, that center the text on its `x` and `y`. */
export function getCenteredTextProps(
  fontSize: number,
  fontFamily: string = FONTS.semiBold,
) {
  return {
    fontSize,
    fontFamily,
    textAnchor: 'middle',
    transform: `translate(0 ${fontSize * BASELINE_OFFSET})`,
  } as const;
}
