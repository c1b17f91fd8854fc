import { isClosure } from "@bbac/core";
import { useNavigation } from "@react-navigation/native";
import { text } from "@/text";
import { describeDays, feedName, type FeedNights } from "../calendars/feeds";
import { doorName, type House } from "../reservations/house";
import { BarShape, type BarPlace } from "./BarShape";

const words = text.calendars;

interface Props extends BarPlace {
  feed: FeedNights;
  house: House;
}

export function FeedBar({ feed, house, ...place }: Props) {
  const navigation = useNavigation();
  const { event, proposal } = feed;
  const name = feedName(event, house);
  const state = proposal ? words.proposal : words.unavailable;
  const params =
    isClosure(event) || event.reservationId
      ? { startAt: { keypadId: event.keypadId, date: feed.startDate } }
      : { eventId: event.id };
  return (
    <BarShape
      {...place}
      look={proposal ? "proposed" : "closed"}
      title={event.guestName ?? name}
      subtitle={state}
      remark={undefined}
      spoken={[state, doorName(event.keypadId, house), describeDays(feed, house)]}
      onPress={() => navigation.navigate("ReservationForm", params)}
    />
  );
}
