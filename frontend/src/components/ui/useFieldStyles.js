import { themedStyles } from '../../context/LookContext';
import { CORNER, SPACE, TAP_SIZE } from '../../theme/theme';

/** The box that every kind of field shares. */
export default themedStyles((palette) => ({
  box: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.s,
    minHeight: TAP_SIZE.field,
    paddingHorizontal: SPACE.m,
    borderWidth: 1,
    borderRadius: CORNER.m,
    borderColor: palette.outline,
    backgroundColor: palette.card,
  },
  focused: { borderColor: palette.accent, boxShadow: `0 0 0 1px ${palette.accent}` },
  invalid: { borderColor: palette.tones.bad.ink },
  text: { paddingVertical: SPACE.s },
  input: {
    flex: 1,
    alignSelf: 'stretch',
    minWidth: 0,
    paddingVertical: SPACE.m,
    fontSize: 16,
    color: palette.ink,
    // The box shows focus, so the agency page's search field needs no outline from the browser.
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
  multiline: { minHeight: 88, maxHeight: 220, textAlignVertical: 'top' },
}));
