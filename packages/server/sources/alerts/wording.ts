import { tidyLine, type Channel } from "@bbac/core";
import type { Concern } from "./concern";

const MOST_IN_FULL = { sms: 2, email: 50 };

/** One alert's subject and text. Concerns that read alike are said once. */
export function wordAlert(channel: Channel, property: string, concerns: readonly Concern[]) {
  const said = [...new Map(concerns.map((it) => [it.headline, it.advice]))];
  const more = (shown: number) => (said.length > shown ? [`And ${said.length - shown} more.`] : []);
  const most = MOST_IN_FULL[channel];
  const paragraphs = said.slice(0, most).map(([headline, advice]) => `${headline}. ${advice}`);
  const text = [...paragraphs, ...more(most)].join("\n\n");
  return {
    subject: tidyLine([`${property}: ${said[0]?.[0]}`, ...more(1)].join(". ")),
    text: channel === "sms" ? `${property}: ${text}` : text,
  };
}
