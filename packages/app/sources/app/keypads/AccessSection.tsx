import { isEndless, turnsAt, type Turn } from "@bbac/core";
import { useNavigation } from "@react-navigation/native";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { StatusLine } from "@/components/StatusLine";
import { text } from "@/text";
import { holdingRemark } from "../doors/confirmationRemarks";
import { doorConfirmations, grantOf, isReservation, nameOf, type Holder } from "../doors/holders";
import {
  describeInstant,
  liveReservationsAt,
  staffCodesAt,
  type House,
} from "../reservations/house";

const words = text.keypads.access;

interface Props {
  keypadId: string;
  house: House;
}

/** The present and the next guests, and then each staff code's present or next hours. */
export function AccessSection({ keypadId, house }: Props) {
  const turnsOf = (holders: readonly Holder[]) =>
    turnsAt(
      keypadId,
      holders.map((holder) => grantOf(holder, house)),
      house.now,
    );
  const guests = liveReservationsAt(keypadId, house);
  const { present, next } = turnsOf(guests);
  const row = (holder?: Holder, turn?: Turn) =>
    holder && turn && <TurnRow key={holder.id} {...{ holder, turn, keypadId, house }} />;

  return (
    <Section caption={words.caption}>
      {present.length === 0 && (
        <Row icon="person-outline" title={next.length > 0 ? words.nobody : words.nobodyAtAll} />
      )}
      {[...present, ...next].map((turn) =>
        row(
          guests.find(({ id }) => id === turn.holderId),
          turn,
        ),
      )}
      {staffCodesAt(keypadId, house).map((staffCode) => {
        const turns = turnsOf([staffCode]);
        return row(staffCode, turns.present[0] ?? turns.next[0]);
      })}
    </Section>
  );
}

function describeTurn({ from, until }: Turn, house: House): string {
  if (from > house.now) return words.next(describeInstant(from, house));
  return isEndless(until) ? words.always : words.present(describeInstant(until, house));
}

function TurnRow({ holder, turn, keypadId, house }: Props & { holder: Holder; turn: Turn }) {
  const navigation = useNavigation();
  const door = doorConfirmations(holder, house).find((it) => it.keypadId === keypadId);
  const remark = door && holdingRemark(door, grantOf(holder, house), house);
  const guestIcon = turn.from > house.now ? "time-outline" : "person-outline";
  return (
    <Row
      icon={isReservation(holder) ? guestIcon : "people-outline"}
      title={nameOf(holder)}
      subtitle={describeTurn(turn, house)}
      chevron
      onPress={() =>
        navigation.navigate(isReservation(holder) ? "Reservation" : "StaffCode", { id: holder.id })
      }
    >
      {!door?.confirmed && (
        <StatusLine {...(remark ?? { tone: "waiting", message: text.doors.unconfirmed })} />
      )}
    </Row>
  );
}
