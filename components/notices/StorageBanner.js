import { useTranslation } from "react-i18next";
import { useDispatch, useSelector } from "react-redux";

import { forbidsWriting } from "../../domain/records/problems.js";
import { acceptDamage, retryStorage } from "../../store/lifecycle.js";
import Banner from "../ui/Banner.js";
import PlainButton from "../ui/PlainButton.js";

/** What is wrong, gravest first, each as the name of its title and of its message. */
function faultsIn({ problems, unsaved, isCopyStale }) {
  const readProblems = Object.values(problems);
  const lockedBy = readProblems.find(forbidsWriting);
  return [
    unsaved && ["unsavedTitle", "unsaved"],
    readProblems.includes("recovered") && ["recoveredTitle", "recovered"],
    readProblems.some((problem) => problem !== "recovered") && ["readTitle", lockedBy ?? "damaged"],
    isCopyStale && !unsaved && ["copyTitle", "copy"],
  ].filter(Boolean);
}

/** Stays for as long as something could not be read or written. */
export default function StorageBanner() {
  const { t } = useTranslation();
  const dispatch = useDispatch();
  const storage = useSelector((state) => state.storage);
  const faults = faultsIn(storage);
  if (faults.length === 0) return null;

  const [title, ...lines] = faults.flat().map((name) => t(`storage.${name}`));
  const readProblems = Object.values(storage.problems);
  return (
    <Banner icon="warning" tone="danger" title={title} message={lines.join("\n")}>
      {faults.some(([, fault]) => fault !== "recovered") && (
        <PlainButton label={t("storage.retry")} onPress={() => dispatch(retryStorage())} />
      )}
      {readProblems.length > 0 && !readProblems.some(forbidsWriting) && (
        <PlainButton label={t("storage.carryOn")} onPress={() => dispatch(acceptDamage())} />
      )}
    </Banner>
  );
}
