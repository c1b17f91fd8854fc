import { routesOf } from "@bbac/core";
import { Row } from "@/components/Row";
import { Section } from "@/components/Section";
import { text } from "@/text";
import type { DetailProps } from "./detailProps";

const words = text.reservation;

export function DetailsSection({ reservation }: Pick<DetailProps, "reservation">) {
  const { guest, note, syncState } = reservation;
  const routes = routesOf(reservation).map((route) =>
    route === "byHand" ? words.byHand : text.reservations.channel[route],
  );
  return (
    <Section caption={words.details}>
      <Row title={words.guest} detail={guest.displayName} />
      <Row title={text.reservationForm.phone} detail={guest.phone ?? words.noValue} />
      <Row title={text.reservationForm.email} detail={guest.email ?? words.noValue} />
      <Row title={words.channels} detail={routes.join(", ")} />
      {note !== "" && <Row title={text.reservationForm.note} subtitle={note} />}
      <Row title={words.sync} detail={words.syncState[syncState]} />
    </Section>
  );
}
