import { channelSchema, SECOND, type Channel, type ChannelState } from "@bbac/core";
import { useIsFocused } from "@react-navigation/native";
import { useQuery } from "@tanstack/react-query";
import { PillButton } from "@/components/PillButton";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { StatusLine, type Remark } from "@/components/StatusLine";
import { useTask } from "@/hooks/useTask";
import { useEngine, useProperty } from "@/sync/hooks";
import { text } from "@/text";
import { describeRecent, type House } from "../reservations/house";
import type { SettingsForm } from "./settingsForm";

const words = text.settings.channels;

/** Whether the server can send at all. */
export function ChannelsSection({ form, house }: { form: SettingsForm; house: House }) {
  const engine = useEngine();
  const { phone } = useProperty();
  const states = useQuery({
    queryKey: ["channels"],
    queryFn: engine.fetchChannels,
    enabled: useIsFocused(),
    refetchInterval: 15 * SECOND,
  });

  async function sendTest(channel: Channel) {
    if (channel === "sms" && (!phone || phone !== form.fields.phone))
      throw new Error(words.needsPhone);
    await engine.sendTest(channel);
    await states.refetch();
  }

  return (
    <Section caption={words.caption} footnote={states.isError ? words.unknown : undefined}>
      {channelSchema.options.map((channel) => (
        <ChannelRow
          key={channel}
          name={text.reservations.channel[channel]}
          state={states.isError ? undefined : states.data?.[channel]}
          house={house}
          onTest={() => sendTest(channel)}
        />
      ))}
    </Section>
  );
}

function remarkOn({ setUp, last }: ChannelState, house: House): Remark {
  if (!setUp) return { tone: "warning", message: words.notSetUp };
  if (!last) return { tone: "neutral", message: words.untried };
  const when = describeRecent(Date.parse(last.at), house);
  return last.error
    ? { tone: "error", message: words.failed(when, last.error) }
    : { tone: "good", message: words.worked(when) };
}

interface RowProps {
  name: string;
  state: ChannelState | undefined;
  house: House;
  onTest: () => Promise<void>;
}

function ChannelRow({ name, state, house, onTest }: RowProps) {
  const test = useTask(onTest);
  return (
    <Row
      title={name}
      trailing={
        state?.setUp && (
          <PillButton
            label={words.test}
            spoken={words.testOn(name)}
            kind="secondary"
            compact
            busy={test.busy}
            onPress={test.run}
          />
        )
      }
    >
      {state && <StatusLine {...remarkOn(state, house)} />}
    </Row>
  );
}
