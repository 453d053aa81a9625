import { useRef, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useSelector } from "react-redux";

import FieldError, { useErrorText } from "../../components/form/FieldError.js";
import PersonFields from "../../components/form/PersonFields.js";
import { useLeaving } from "../../components/form/useLeaving.js";
import { usePersonForm } from "../../components/form/usePersonForm.js";
import StorageBanner from "../../components/notices/StorageBanner.js";
import Screen from "../../components/page/Screen.js";
import ScreenHeader from "../../components/page/ScreenHeader.js";
import ScrollBody from "../../components/page/ScrollBody.js";
import { useKeepInView } from "../../components/page/useKeepInView.js";
import GradientButton from "../../components/ui/GradientButton.js";
import PlainButton from "../../components/ui/PlainButton.js";
import { announce } from "../../services/accessibility";
import { confirmByTouch } from "../../services/haptics.js";
import { selectPerson } from "../../store/selectors.js";
import { corner, space } from "../../theme/index.js";

export default function PersonFormScreen({ navigation, route }) {
  const { t } = useTranslation();
  const errorText = useErrorText();
  const { personId, parkedDraft } = route.params ?? {};
  const person = useSelector((state) => selectPerson(state, personId));
  const form = usePersonForm(person, parkedDraft);
  const { isNew } = form;
  const fields = useRef(null);
  const [added, setAdded] = useState(0);
  const { leave, question } = useLeaving(form.isChanged);
  const { targetRef, scrollProps } = useKeepInView(() => fields.current?.isEnteringDate());

  async function save(afterwards) {
    const { saved, field, error } = await form.submit();
    if (field) {
      fields.current.focus(field, error.box);
      announce(errorText(error));
    }
    if (!saved) return;
    confirmByTouch();
    afterwards();
  }

  function startAnother() {
    setAdded((count) => count + 1);
    form.startAnother();
  }

  const isFinished = added > 0 && !form.isChanged;
  const finish = isFinished ? leave : () => save(leave);
  const title = t(isNew ? "form.addTitle" : "form.editTitle");

  return (
    <Screen
      footer={
        <>
          <FieldError error={form.saveError} />
          <View style={styles.actions}>
            {isNew && (
              <PlainButton
                label={t("form.saveAndAdd")}
                variant="headerAction"
                onPress={() => save(startAnother)}
                style={styles.another}
              />
            )}
            <GradientButton
              label={t(isFinished ? "action.done" : "action.save")}
              onPress={finish}
              style={styles.save}
            />
          </View>
        </>
      }
    >
      <ScreenHeader
        title={added > 0 ? t("form.added", { count: added }) : title}
        start={
          isFinished ? undefined : (
            <PlainButton label={t("action.cancel")} variant="headerAction" onPress={leave} />
          )
        }
      />
      <ScrollBody key={form.refills} {...scrollProps}>
        <StorageBanner />
        <PersonFields
          ref={fields}
          dateSectionRef={targetRef}
          form={form}
          onSubmit={finish}
          onList={(text) => navigation.replace("PasteList", { text })}
        />
      </ScrollBody>
      {question}
    </Screen>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: "row", gap: space.tight },
  another: { flex: 1, borderRadius: corner.control },
  save: { minWidth: "44%" },
});
