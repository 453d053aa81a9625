import { useTranslation } from "react-i18next";

import { useSystemSwitches } from "../settings/useSystemSwitches.js";
import Suggestion from "./Suggestion.js";

export default function SwitchesSuggestion() {
  const { t } = useTranslation();
  return (
    <Suggestion
      title={t("settings.systemSection")}
      actions={useSystemSwitches().map(({ title, open }) => ({ label: title, onPress: open }))}
      dismissal="switchesDismissed"
    />
  );
}
