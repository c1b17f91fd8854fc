import { SECOND } from "@bbac/core";
import { queryOptions, useQuery } from "@tanstack/react-query";
import { useEffect, useState } from "react";
import { askForContacts, readAddressBook } from "./addressBook";

const addressBook = queryOptions({
  queryKey: ["addressBook"],
  queryFn: readAddressBook,
  // Too short to have added a contact meanwhile.
  staleTime: 5 * SECOND,
  refetchOnWindowFocus: ({ state }) => state.data?.access !== "none" && "always",
  refetchOnReconnect: false,
});

/** Thousands of contacts take a moment to read, so that starts before the picker opens. It never asks. */
export function ReadAddressBookAhead(): null {
  useQuery({ ...addressBook, notifyOnChangeProps: [] });
  return null;
}

/** Asks for permission once, and looks again when the host comes back from system settings. */
export function useAddressBook() {
  const { data, error, refetch } = useQuery(addressBook);
  const [asked, setAsked] = useState(false);
  const denied = data?.access === "denied";
  const asking = denied && !asked;
  useEffect(() => {
    const readAgain = () => refetch().then(() => setAsked(true));
    if (asking) void askForContacts().then(readAgain, readAgain);
  }, [asking, refetch]);
  return { book: asking || (denied && error) ? undefined : data, error, refetch };
}
