/** The page's style sheet brings the fonts: see scripts/web/fonts.js. */
export const useAreFontsReady = () => true;
