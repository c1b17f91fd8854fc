import { text } from "@/text";
import { present } from "./present";

export { DialogHost, present as choose } from "./present";

interface Confirmation {
  title: string;
  message?: string;
  yes: string;
  no?: string;
  destructive?: boolean;
}

/** False means that the host backed out, so do nothing. Where "No" does something, use `choose`. */
export async function confirm({ yes, no, destructive, ...words }: Confirmation): Promise<boolean> {
  const kind = destructive ? "destructive" : "preferred";
  const answer = await present({
    ...words,
    choices: [{ label: yes, value: true, kind }],
    back: no,
  });
  return answer ?? false;
}

export const inform = (title: string, message?: string): Promise<undefined> =>
  present<never>({ title, message, choices: [], back: text.common.ok });
