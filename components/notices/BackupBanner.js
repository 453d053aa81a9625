import { useTranslation } from "react-i18next";
import { useDispatch, useSelector } from "react-redux";

import { saveBackup } from "../../store/backupActions.js";
import { selectCountInNoBackup } from "../../store/selectors.js";
import { hintsChanged } from "../../store/slices/hintsSlice.js";
import { useBackupStatus } from "../backup/useBackupStatus.js";
import Banner from "../ui/Banner.js";
import PlainButton from "../ui/PlainButton.js";

export default function BackupBanner() {
  const { t } = useTranslation();
  const dispatch = useDispatch();
  const status = useBackupStatus("save");
  const hasBackup = useSelector((state) => state.hints.lastBackupOn !== null);
  const count = useSelector(selectCountInNoBackup);
  return (
    <Banner
      icon="download-outline"
      title={hasBackup ? t("backup.inNone", { count }) : t("backup.never")}
      message={status ?? t("backup.suggestion")}
    >
      <PlainButton label={t("backup.save")} onPress={() => dispatch(saveBackup())} />
      <PlainButton
        label={t("action.dismiss")}
        onPress={() => dispatch(hintsChanged({ backupDismissed: true }))}
      />
    </Banner>
  );
}
