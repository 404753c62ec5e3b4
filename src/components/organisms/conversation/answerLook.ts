import type { GlyphName } from '@assets/glyphNames';
import type { Answer } from '@engine';
import type { AppTheme } from '@styles/theme';

/** No answer is green or ticked: the app reports what staff said, and calls no dish safe. */
export function answerBox({ isWarning }: Answer, { colors }: AppTheme) {
  return isWarning
    ? { backgroundColor: colors.errorContainer, borderColor: colors.error }
    : { backgroundColor: colors.surface, borderColor: colors.outline };
}

export function answerGlyph({ key, isWarning }: Answer): GlyphName {
  if (key === 'ask') return 'chef-hat';
  if (key === 'show') return 'eye-outline';
  return isWarning ? 'alert' : 'silverware-fork-knife';
}
