export {makeStyles, useColors, useInks} from './theme';
export {fonts, MEMBER_COLORS, sizes, type ColorName} from './tokens';
