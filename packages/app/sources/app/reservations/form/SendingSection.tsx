import { channelsOf, type Channel, type Route } from "@bbac/core";
import { Section } from "@/components/Section";
import { ToggleRow } from "@/components/ToggleRow";
import { text } from "@/text";
import { canReach, SWITCH_OF, withSwitch } from "./reservationRoutes";
import type { SectionProps } from "./sectionProps";

const words = text.reservationForm;

export function SendingSection(props: SectionProps & { isNew: boolean }) {
  const { draft, fields, change, errorAt, isNew } = props;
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
    </Section>
  );
}
