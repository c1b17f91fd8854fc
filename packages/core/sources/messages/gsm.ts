/** The default alphabet of 3GPP TS 23.038, with its extension table. */
const GSM_7 = /^[\n\r -_a-~£¥èéùìòÇØøÅåΔΦΓΛΩΠΨΣΘΞÆæßÉ¤¡ÄÖÑÜ§¿äöñüà€]*$/;

/** One character outside this alphabet cuts an SMS from 160 characters to 70. */
export const isGsm7 = (text: string): boolean => GSM_7.test(text);
