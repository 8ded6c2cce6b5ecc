import { type ReactElement, useState } from "react";
import { HelperText } from "react-native-paper";

import { ActionButton } from "@/src/components/common/ActionButton";
import { ConfirmSheet } from "@/src/components/common/ConfirmSheet";
import { messageOf } from "@/src/data/userError";
import { useFreshStart } from "@/src/hooks/useStartup";
import { translate } from "@/src/locales";

export function FreshStart(): ReactElement {
  const [isAsking, setIsAsking] = useState(false);
  const { mutate, error } = useFreshStart();
  return (
    <>
      <ActionButton mode="contained-tonal" onPress={() => setIsAsking(true)}>
        Start fresh
      </ActionButton>
      {error && (
        <HelperText type="error" role="alert">
          {translate(messageOf(error, "storage.discardFailed"))}
        </HelperText>
      )}
      <ConfirmSheet
        visible={isAsking}
        question="Start with an empty backlog?"
        consequence="The damaged file is erased, with everything that was saved in it. This can't be undone."
        confirmLabel="Erase and start fresh"
        onConfirm={() => mutate()}
        onDismiss={() => setIsAsking(false)}
      />
    </>
  );
}
