/** Only a browser can be reloaded or closed with a question. */
export const askBeforeUnload: ((unsaved: () => boolean) => () => void) | undefined = undefined;
export const onPageHide: ((listener: () => void) => void) | undefined = undefined;
