import fortran from "highlight.js/lib/languages/fortran";
import julia from "highlight.js/lib/languages/julia";
import latex from "highlight.js/lib/languages/latex";
import matlab from "highlight.js/lib/languages/matlab";
import sas from "highlight.js/lib/languages/sas";
import { common } from "lowlight";

/** The usual grammars, which include Python and R, and others in which researchers write. */
export const CODE_LANGUAGES = { ...common, fortran, julia, latex, matlab, sas };
