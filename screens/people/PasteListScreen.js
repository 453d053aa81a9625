import { useTranslation } from "react-i18next";
import { FlatList, StyleSheet, View } from "react-native";

import DoubtGroup from "../../components/form/DoubtGroup.js";
import FieldError from "../../components/form/FieldError.js";
import ListQuestions from "../../components/form/ListQuestions.js";
import PastedLine from "../../components/form/PastedLine.js";
import { useLeaving } from "../../components/form/useLeaving.js";
import { usePastedList } from "../../components/form/usePastedList.js";
import WordsBox from "../../components/form/WordsBox.js";
import Screen, { RoomForFloating, scrollStyles } from "../../components/page/Screen.js";
import ScreenHeader from "../../components/page/ScreenHeader.js";
import GradientButton from "../../components/ui/GradientButton.js";
import PlainButton from "../../components/ui/PlainButton.js";
import Section from "../../components/ui/Section.js";
import { LIST_TOO_LONG } from "../../domain/input/listLines.js";
import { inPreviewOrder, staysInBox } from "../../domain/input/pastedList.js";
import { confirmByTouch } from "../../services/haptics.js";
import { space } from "../../theme/index.js";

const byPlace = (_line, index) => String(index);

export default function PasteListScreen({ route }) {
  const { t } = useTranslation();
  const list = usePastedList(route.params?.text);
  const { leave, question } = useLeaving(list.text.trim() !== "");
  const unsettled = list.lines.filter(staysInBox).length;

  function handleAdd() {
    const { added, isFinished } = list.add();
    if (added) confirmByTouch();
    if (isFinished) leave();
  }

  const head = (
    <View style={styles.head}>
      <Section
        intro={t("paste.hint")}
        footnote={unsettled > 0 && t("paste.unsettled", { count: unsettled })}
      >
        <WordsBox
          key={list.refills}
          label={t("paste.box")}
          placeholder={t("paste.example")}
          text={list.text}
          ceiling={LIST_TOO_LONG.characters}
          error={list.error}
          tooLong={LIST_TOO_LONG}
          multiline
          autoFocus
          autoCorrect={false}
          spellCheck={false}
          onChangeText={list.change}
          style={styles.box}
        />
      </Section>
      <ListQuestions list={list} />
    </View>
  );

  return (
    <Screen
      footer={
        <>
          <FieldError error={list.addError} />
          <GradientButton label={t("paste.add", { count: list.count })} onPress={handleAdd} />
        </>
      }
    >
      <ScreenHeader
        title={t("paste.title")}
        start={<PlainButton label={t("action.cancel")} variant="headerAction" onPress={leave} />}
      />
      <FlatList
        initialNumToRender={6}
        windowSize={5}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={[scrollStyles.content, styles.lines]}
        data={inPreviewOrder(list.lines)}
        keyExtractor={byPlace}
        renderItem={({ item }) =>
          item.group ? (
            <DoubtGroup {...item} onAnswer={list.answer} />
          ) : (
            <PastedLine line={item} onAnswer={list.answer} />
          )
        }
        ListHeaderComponent={head}
        ListFooterComponent={RoomForFloating}
      />
      {question}
    </Screen>
  );
}

const styles = StyleSheet.create({
  head: { gap: space.base, paddingBottom: space.hair },
  lines: { gap: space.tight },
  box: { height: 180 },
});
