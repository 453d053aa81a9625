import { useEffect, useState } from "react";

import AppText from "./AppText.js";
import GradientButton from "./GradientButton.js";
import PlainButton from "./PlainButton.js";
import Sheet from "./Sheet.js";

const ARMING_MS = 1200;

/** It slides in under a finger that may be about to tap again, so it waits before it listens. */
function FinalButton(props) {
  const [isArmed, setIsArmed] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setIsArmed(true), ARMING_MS);
    return () => clearTimeout(timer);
  }, []);
  return <GradientButton {...props} disabled={!isArmed} />;
}

/** `isFinal` marks what erases for good. While there is a `status`, the work is under way. */
export default function ConfirmSheet({
  title,
  message,
  confirmLabel,
  cancelLabel,
  tone = "danger",
  isFinal,
  status,
  onConfirm,
  onClose,
  children,
}) {
  const Confirm = isFinal ? FinalButton : GradientButton;
  const footer = status ? (
    <AppText role="status" variant="strong" centered>
      {status}
    </AppText>
  ) : (
    <>
      {onConfirm && <Confirm label={confirmLabel} tone={tone} onPress={onConfirm} />}
      <PlainButton label={cancelLabel} variant="compact" onPress={onClose} />
    </>
  );
  return (
    <Sheet title={title} footer={footer} onClose={status ? () => {} : onClose}>
      <AppText tone="quiet">{message}</AppText>
      {children}
    </Sheet>
  );
}
