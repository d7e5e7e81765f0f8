import table from './generated/fold.json';
import { foldingBy } from './searchForms';

/**
 * A form in which texts match whatever their case, width, tone marks, spacing or script. It is for
 * comparing, never for showing: it merges characters that Simplified text keeps apart (乾, 干).
 */
export const foldForSearch = foldingBy(table);
