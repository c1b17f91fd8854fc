import { channelsOf, MINUTE, startOf, timedMoment, type Channel, type Route } from "@bbac/core";
import { Section } from "@/components/Section";
import { ToggleRow } from "@/components/ToggleRow";
import { text } from "@/text";
import { formatSpan } from "@/text/dates";
import { describeInstant } from "../house";
import { canReach, SWITCH_OF, withSwitch } from "./reservationRoutes";
import type { SectionProps } from "./sectionProps";
import { canBeTimed } from "./timedSending";

const words = text.reservationForm;

export function SendingSection(props: SectionProps & { isNew: boolean }) {
  const { draft, fields, house, change, errorAt, isNew } = props;
  const { timed } = draft;
  const switchFor = (route: Route) => ({
    value: fields[SWITCH_OF[route]],
    onChange: (on: boolean) => change({ routes: withSwitch(draft.routes, route, on) }),
  });
  const channel = (name: Channel) => ({
    ...switchFor(name),
    title: text.reservations.channel[name],
    subtitle:
      fields.guest.displayName && !canReach(fields.guest, name)
        ? words.cannotReach[name]
        : undefined,
  });
  return (
    <Section caption={words.sending}>
      <ToggleRow icon="chatbubble-outline" {...channel("sms")} />
      <ToggleRow icon="mail-outline" {...channel("email")} />
      <ToggleRow
        icon="share-outline"
        title={words.byHand}
        subtitle={fields.byHand ? words.byHandHelp : undefined}
        {...switchFor("byHand")}
        error={errorAt("sendSms")}
      />
      {isNew && channelsOf(fields).length > 0 && (
        <ToggleRow
          icon="paper-plane-outline"
          title={words.sendNow}
          value={draft.sendNow}
          onChange={(sendNow) => change({ sendNow })}
        />
      )}
      {canBeTimed(timed, fields, house.now) && (
        <ToggleRow
          icon="alarm-outline"
          title={words.sendBefore(formatSpan(timed.minutes * MINUTE))}
          subtitle={describeInstant(timedMoment(startOf(fields), timed.minutes), house)}
          value={fields.sendBeforeMinutes !== null}
          onChange={(on) => change({ timed: { ...timed, on } })}
        />
      )}
    </Section>
  );
}
