import { useState } from "react";
import { useTranslation } from "react-i18next";
import { useSelector } from "react-redux";

import { selectFormats } from "../../store/selectors.js";
import ConfirmSheet from "../ui/ConfirmSheet.js";
import RowGroup from "../ui/RowGroup.js";
import SwitchRow from "../ui/SwitchRow.js";

const NAMES_SHOWN = 8;

function lineAbout(t, key, people) {
  const names = people.slice(0, NAMES_SHOWN).map(({ name }) => name);
  if (people.length > NAMES_SHOWN) names.push("…");
  return (
    people.length > 0 &&
    t(`backup.${key}`, { count: people.length, names: names.join(t("list.comma")) })
  );
}

/** Says what a restore would do, and asks. `onConfirm` hears whether to take the file's details. */
export default function RestoreSheet({ backup, plan, status, onConfirm, onClose }) {
  const { t } = useTranslation();
  const formats = useSelector(selectFormats);
  const [takesFile, setTakesFile] = useState(false);
  const { added, differing } = plan;

  const changes = [
    lineAbout(
      t,
      "adds",
      added.filter((person) => !person.deletedAt),
    ),
    lineAbout(t, "bringsBack", plan.broughtBack),
    lineAbout(t, "fillsIn", plan.filledIn),
    lineAbout(
      t,
      "addsDeleted",
      added.filter((person) => person.deletedAt),
    ),
    plan.settings && t("backup.takesSettings"),
  ];
  const hasWork = takesFile || changes.some(Boolean);
  const lines = [
    ...changes,
    lineAbout(
      t,
      "lacksPhotos",
      plan.photosWanted.filter((person) => !backup.holdsPhoto(person)),
    ),
    lineAbout(t, "differs", differing) || t(hasWork ? "backup.removesNoOne" : "backup.nothingNew"),
  ];

  return (
    <ConfirmSheet
      title={t("backup.question", { date: formats.date(backup.savedOn) })}
      message={lines.filter(Boolean).join("\n\n")}
      confirmLabel={t("deleted.restore")}
      cancelLabel={t("action.cancel")}
      tone="accent"
      status={status}
      onConfirm={hasWork && (() => onConfirm(takesFile))}
      onClose={onClose}
    >
      {differing.length > 0 && (
        <RowGroup>
          <SwitchRow
            title={t("backup.takeFile")}
            details={[t(takesFile ? "backup.replacedAreKept" : "backup.oursStay")]}
            value={takesFile}
            onChange={setTakesFile}
          />
        </RowGroup>
      )}
    </ConfirmSheet>
  );
}
