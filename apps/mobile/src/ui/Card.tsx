import { makeStyles } from './styles';
import { Tappable, type TappableProps } from './Tappable';
import { radius } from './tokens';

/** A surface that is tapped as a whole. It has no padding, so that a picture can reach its edges. */
export function Card({ style, ...rest }: TappableProps) {
  return <Tappable style={[useStyles().card, style]} {...rest} />;
}

const useStyles = makeStyles((colors) => ({
  card: {
    overflow: 'hidden',
    borderRadius: radius.md,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.surface,
  },
}));
