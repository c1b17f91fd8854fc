import { useNavigation } from "@react-navigation/native";
import { HeaderAction } from "@/components/HeaderAction";
import { text } from "@/text";

export function RoomCalendarButton() {
  const navigation = useNavigation();
  return (
    <HeaderAction
      label={text.roomCalendar.title}
      onPress={() => navigation.navigate("RoomCalendar")}
    />
  );
}
