import { useNavigation } from "@react-navigation/native";
import { useTranslation } from "react-i18next";
import { Image, StyleSheet } from "react-native";
import { useSelector } from "react-redux";

import { selectDeletedPeople } from "../../store/selectors.js";
import { useRestore } from "../backup/useRestore.js";
import EmptyState from "../ui/EmptyState.js";
import PlainButton from "../ui/PlainButton.js";

export default function NoOneYet() {
  const { t } = useTranslation();
  const { start, status, question } = useRestore();
  const navigation = useNavigation();
  const hasDeleted = useSelector((state) => selectDeletedPeople(state).length > 0);
  return (
    <EmptyState
      picture={
        <Image
          testID="welcome"
          aria-hidden
          source={require("../../assets/welcome.png")}
          style={styles.picture}
        />
      }
      title={t("list.empty")}
      hint={`${t("list.emptyHint")}\n${t("list.private")}`}
    >
      {hasDeleted && (
        <PlainButton
          label={t("deleted.title")}
          fill="page"
          onPress={() => navigation.navigate("Deleted")}
        />
      )}
      <PlainButton label={status || t("backup.restore")} fill="page" onPress={start} />
      {question}
    </EmptyState>
  );
}

const styles = StyleSheet.create({ picture: { width: 270, height: 180 } });
