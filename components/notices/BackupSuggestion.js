import { useTranslation } from "react-i18next";
import { useDispatch, useSelector } from "react-redux";

import { saveBackup } from "../../store/backupActions.js";
import { selectCountInNoBackup } from "../../store/selectors.js";
import { useBackupStatus } from "../backup/useBackupStatus.js";
import Suggestion from "./Suggestion.js";

export default function BackupSuggestion() {
  const { t } = useTranslation();
  const dispatch = useDispatch();
  const hasBackup = useSelector((state) => state.hints.lastBackupOn !== null);
  const count = useSelector(selectCountInNoBackup);
  return (
    <Suggestion
      title={
        useBackupStatus("save") ?? (hasBackup ? t("backup.inNone", { count }) : t("backup.never"))
      }
      actions={[{ label: t("backup.save"), onPress: () => dispatch(saveBackup()) }]}
      dismissal="backupDismissed"
    />
  );
}
