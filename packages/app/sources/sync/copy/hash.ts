export function hashOf(text: string, modulus: number): number {
  let hash = 0;
  for (let at = 0; at < text.length; at++) hash = (hash * 31 + text.charCodeAt(at)) % modulus;
  return hash;
}
