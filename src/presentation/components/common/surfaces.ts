import { COLUMN_WIDTH, RADIUS, SPACE } from '../../../core/theme/scale';
import { themedStyles } from '../../theme/themedStyles';

/** The shapes that screens are laid out from. */
export const useSurfaces = themedStyles((colors) => ({
  screen: { flex: 1, backgroundColor: colors.background },
  /** A screen's content: gutters on a phone, centred on a tablet. */
  column: {
    width: '100%',
    maxWidth: COLUMN_WIDTH,
    alignSelf: 'center',
    padding: SPACE.lg,
    gap: SPACE.md,
  },
  panel: {
    backgroundColor: colors.card,
    borderColor: colors.border,
    borderWidth: 1,
    borderRadius: RADIUS.row,
    padding: SPACE.lg,
    gap: SPACE.sm,
  },
  /** Added to `panel`. */
  row: {
    minHeight: 60,
    flexDirection: 'row',
    alignItems: 'center',
    padding: SPACE.md,
    gap: SPACE.md,
  },
  fill: { flex: 1 },
  /** Hiding is quicker than removing, and than making again. */
  hidden: { display: 'none' },
}));
