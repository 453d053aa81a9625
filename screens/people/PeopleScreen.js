import { useCallback, useRef, useState } from "react";
import { useTranslation } from "react-i18next";
import { useSelector, useStore } from "react-redux";

import ListNotice from "../../components/notices/ListNotice.js";
import Screen from "../../components/page/Screen.js";
import AddButton from "../../components/people/AddButton.js";
import ListHeader from "../../components/people/ListHeader.js";
import NoMatches from "../../components/people/NoMatches.js";
import NoOneYet from "../../components/people/NoOneYet.js";
import PeopleList from "../../components/people/PeopleList.js";
import PersonRow from "../../components/people/PersonRow.js";
import TodayLine from "../../components/people/TodayLine.js";
import { useListScrolling } from "../../components/people/useListScrolling.js";
import GradientButton from "../../components/ui/GradientButton.js";
import { selectActivePeople, selectSearchText, selectShownPeople } from "../../store/selectors.js";
import EditMode from "./EditMode.js";
import SortSheet from "./SortSheet.js";

const HEADER = (
  <>
    <TodayLine />
    <ListNotice />
  </>
);

// Apart from the screen, so that a keystroke in the search draws only the rows again.
function ShownPeople({ topRowRef, hasPeople, onOpen }) {
  const people = useSelector(selectShownPeople);
  const renderRow = useCallback(
    (person) => <PersonRow person={person} onOpen={onOpen} />,
    [onOpen],
  );
  return (
    <PeopleList
      ref={useListScrolling(people)}
      people={people}
      topRowRef={topRowRef}
      header={HEADER}
      renderRow={renderRow}
      empty={hasPeople ? NoMatches : NoOneYet}
    />
  );
}

export default function PeopleScreen({ navigation }) {
  const { t } = useTranslation();
  const store = useStore();
  const hasPeople = useSelector((state) => selectActivePeople(state).length > 0);
  const [mode, setMode] = useState("list");
  const topRowRef = useRef(0);

  const handleAdd = () => navigation.navigate("PersonForm");
  const handleOpen = useCallback(
    (personId) => navigation.navigate("Person", { personId }),
    [navigation],
  );
  const backToList = useCallback(() => setMode("list"), []);

  function handleEdit() {
    // Edit mode shows everyone, so a place among the matches means nothing there.
    if (selectSearchText(store.getState()).trim() !== "") topRowRef.current = 0;
    setMode("edit");
  }

  if (mode === "edit") return <EditMode onClose={backToList} topRowRef={topRowRef} />;
  return (
    <Screen
      floating={hasPeople && <AddButton onPress={handleAdd} />}
      footer={!hasPeople && <GradientButton label={t("action.add")} onPress={handleAdd} />}
    >
      <ListHeader
        hasPeople={hasPeople}
        onEdit={handleEdit}
        onSort={() => setMode("sort")}
        onSettings={() => navigation.navigate("Settings")}
      />
      <ShownPeople topRowRef={topRowRef} hasPeople={hasPeople} onOpen={handleOpen} />
      {mode === "sort" && <SortSheet onClose={backToList} />}
    </Screen>
  );
}
