import { RESTORE_DISPLAY_SCRIPT } from "./display";

/**
 * Marks a page that opens at its top, until it has loaded, so that `.below-fold` can wait. A reload,
 * Back or a #fragment needs every height at once to find its place.
 */
const MARK_OPENING_SCRIPT = `if(!location.hash&&performance.getEntriesByType("navigation")[0]?.type=="navigate"){let d=document.documentElement.dataset;d.opening="";addEventListener("load",()=>delete d.opening)}`;

/** Our one inline script. It runs before the first paint. */
export const HEAD_SCRIPT = RESTORE_DISPLAY_SCRIPT + MARK_OPENING_SCRIPT;
