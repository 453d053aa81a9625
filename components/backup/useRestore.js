import { useEffect, useState } from "react";
import { useDispatch } from "react-redux";

import { chooseBackup, restoreBackup } from "../../store/backupActions.js";
import RestoreSheet from "./RestoreSheet.js";
import { useBackupStatus } from "./useBackupStatus.js";

/** `start` asks for a file, and `question` is the sheet that says what it would do. */
export function useRestore() {
  const dispatch = useDispatch();
  const status = useBackupStatus("restore");
  const [chosen, setChosen] = useState();
  useEffect(() => chosen?.close, [chosen]);
  const close = () => setChosen(undefined);

  return {
    status: !chosen && status,
    start: async () => setChosen(await dispatch(chooseBackup())),
    question: chosen && (
      <RestoreSheet
        backup={chosen.backup}
        plan={chosen.plan}
        status={status}
        onConfirm={(takesFile) => dispatch(restoreBackup(chosen, takesFile)).then(close)}
        onClose={close}
      />
    ),
  };
}
