import { useSelector } from "react-redux";

import { selectListNotice } from "../../store/listNotice.js";
import BackupSuggestion from "./BackupSuggestion.js";
import BlockedBanner from "./BlockedBanner.js";
import StorageBanner from "./StorageBanner.js";
import StuckBanner from "./StuckBanner.js";
import SwitchesSuggestion from "./SwitchesSuggestion.js";

// As functions, so that the launch evaluates only the one that it shows.
const NOTICES = {
  storage: () => <StorageBanner />,
  blocked: () => <BlockedBanner />,
  stuck: () => <StuckBanner />,
  switches: () => <SwitchesSuggestion />,
  backup: () => <BackupSuggestion />,
};

export default function ListNotice() {
  return NOTICES[useSelector(selectListNotice)]?.() ?? null;
}
