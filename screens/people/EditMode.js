import { useFocusEffect } from "@react-navigation/native";
import { useCallback, useEffect } from "react";
import { useTranslation } from "react-i18next";
import { BackHandler, Platform, StyleSheet } from "react-native";
import { useDispatch, useSelector } from "react-redux";

import ArrangeRow from "../../components/people/ArrangeRow.js";
import { useArrangement } from "../../components/people/useArrangement.js";
import AppText from "../../components/ui/AppText.js";
import { gesturePart } from "../../components/ui/gesturePart.js";
import GradientButton from "../../components/ui/GradientButton.js";
import PlainButton from "../../components/ui/PlainButton.js";
import Screen from "../../components/page/Screen.js";
import ScreenHeader from "../../components/page/ScreenHeader.js";
import { announce } from "../../services/accessibility";
import { deletePeople } from "../../store/peopleActions.js";
import { selectSortedPeople } from "../../store/selectors.js";
import { peopleArranged } from "../../store/slices/peopleSlice.js";
import { toastExpired } from "../../store/slices/sessionSlice.js";
import { space } from "../../theme/index.js";

const DragList = gesturePart("DragList");

export default function EditMode({ onClose, topRowRef }) {
  const { t } = useTranslation();
  const dispatch = useDispatch();
  const { people, selected, deletedIds, hasMoved, move, toggle, deleteSelected } = useArrangement(
    useSelector(selectSortedPeople),
  );

  // Undo would change the list behind the copy that is being arranged.
  const offersUndo = useSelector((state) => Boolean(state.session.toast?.undo));
  useEffect(() => {
    if (offersUndo) dispatch(toastExpired());
  }, [dispatch, offersUndo]);

  useFocusEffect(
    useCallback(() => {
      if (Platform.OS !== "android") return;
      const back = BackHandler.addEventListener("hardwareBackPress", () => {
        onClose();
        return true;
      });
      return () => back.remove();
    }, [onClose]),
  );

  function handleStep(id, step) {
    const from = people.findIndex((person) => person.id === id);
    if (!move(from, from + step)) return;
    announce(t("arrange.moved", { place: from + step + 1, total: people.length }));
  }

  function handleDone() {
    if (hasMoved) dispatch(peopleArranged(people.map(({ id }) => id)));
    if (deletedIds.length > 0) dispatch(deletePeople(deletedIds));
    onClose();
  }

  const renderRow = (person, lift, isLifted) => (
    <ArrangeRow
      person={person}
      isSelected={selected.has(person.id)}
      isLifted={isLifted}
      onToggle={toggle}
      onLift={lift}
      onStep={handleStep}
    />
  );

  return (
    <Screen
      footer={
        selected.size > 0 && (
          <GradientButton
            label={t("arrange.delete", { selected: selected.size })}
            tone="danger"
            onPress={deleteSelected}
          />
        )
      }
    >
      <ScreenHeader
        title={t("arrange.title")}
        start={<PlainButton label={t("action.cancel")} variant="headerAction" onPress={onClose} />}
        end={
          <PlainButton
            label={t("action.done")}
            variant="headerAction"
            fill="accent"
            tone="onAccent"
            onPress={handleDone}
          />
        }
      />

      <AppText variant="hint" tone="quiet" centered style={styles.hint}>
        {t("arrange.hint")}
      </AppText>
      <DragList people={people} renderRow={renderRow} onMove={move} topRowRef={topRowRef} />
    </Screen>
  );
}

const styles = StyleSheet.create({ hint: { flexShrink: 0, paddingHorizontal: space.tight } });
