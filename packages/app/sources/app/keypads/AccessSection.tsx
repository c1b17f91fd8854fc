import { reservationGrant, turnsAt, type Turn } from "@bbac/core";
import { useNavigation } from "@react-navigation/native";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { StatusLine } from "@/components/StatusLine";
import { text } from "@/text";
import { describeInstant, doorConfirmations, type House } from "../reservations/house";

const words = text.keypads.access;

/** Everyone who has a grant, of whatever kind, as this section needs them. */
function useHolders(house: House) {
  const navigation = useNavigation();
  return house.reservations.map((reservation) => ({
    grant: reservationGrant(reservation),
    name: reservation.guest.displayName,
    confirmations: () => doorConfirmations(reservation, house),
    open: () => navigation.navigate("Reservation", { id: reservation.id }),
  }));
}

export function AccessSection({ keypadId, house }: { keypadId: string; house: House }) {
  const holders = useHolders(house);
  const grants = holders.map(({ grant }) => grant);
  const { present, next } = turnsAt(keypadId, grants, house.now);

  function rowOf({ holderId, from, until }: Turn) {
    const holder = holders.find(({ grant }) => grant.holderId === holderId);
    if (!holder) return null;
    const begun = from <= house.now;
    const confirmed = holder.confirmations().some((it) => it.keypadId === keypadId && it.confirmed);
    return (
      <Row
        key={`${holderId} ${from}`}
        icon={begun ? "person-outline" : "time-outline"}
        title={holder.name}
        subtitle={
          begun
            ? words.present(describeInstant(until, house))
            : words.next(describeInstant(from, house))
        }
        chevron
        onPress={holder.open}
      >
        {!confirmed && <StatusLine tone="waiting" message={text.doors.unconfirmed} />}
      </Row>
    );
  }

  return (
    <Section caption={words.caption}>
      {present.length === 0 && (
        <Row icon="person-outline" title={next.length > 0 ? words.nobody : words.nobodyAtAll} />
      )}
      {[...present, ...next].map(rowOf)}
    </Section>
  );
}
