/** The default alphabet of 3GPP TS 23.038, with its extension table. */
const GSM_7 = /^[\n\r -_a-~£¥èéùìòÇØøÅåΔΦΓΛΩΠΨΣΘΞÆæßÉ¤¡ÄÖÑÜ§¿äöñüà€]*$/;

/** Each of these takes the room of two. */
const EXTENSION_TABLE = /[\^{}\\[~\]|€]/g;

/** One character outside this alphabet cuts an SMS from 160 characters to 70. */
export const isGsm7 = (text: string): boolean => GSM_7.test(text);

/** How many parts a gateway charges for. Joined parts each lose some room to a header. */
export function smsParts(text: string): number {
  const [length, alone, joined] = isGsm7(text)
    ? [text.replace(EXTENSION_TABLE, "..").length, 160, 153]
    : [text.length, 70, 67];
  return length <= alone ? 1 : Math.ceil(length / joined);
}
