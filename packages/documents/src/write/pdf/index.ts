export { openTypeface } from './font-shelf';
export { countPages, fittingTypography, layOut } from './lay-out';
