/** The page declares its fonts, and draws without waiting for them. */
export const useFontsSettled = (): boolean => true;
