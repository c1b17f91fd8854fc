import { memo } from "react";
import { EmptyState } from "@/components/EmptyState";
import { Page } from "@/components/Page";
import { text } from "@/text";
import { leavesCodeWorking } from "../reservations/lostChanges";
import { useHouse } from "../reservations/useHouse";
import { NoticeCard } from "./NoticeCard";

export const NoticesScreen = memo(function NoticesScreen() {
  const house = useHouse();
  const urgent = house.notices.filter((notice) => leavesCodeWorking(notice, house));
  const notices = [...new Set([...urgent, ...house.notices])];
  return (
    <Page>
      {notices.map((notice) => (
        <NoticeCard key={notice.id} notice={notice} house={house} named />
      ))}
      {notices.length === 0 && (
        <EmptyState icon="checkmark-circle-outline" {...text.notices.none} />
      )}
    </Page>
  );
});
