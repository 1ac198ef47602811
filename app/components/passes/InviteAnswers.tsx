import { invitePath } from "@svr/domain/links";
import type { Invite } from "@svr/domain/passes";
import { useMutation } from "@tanstack/react-query";
import { useState, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { hasCode } from "api/errors";
import { answerInvite } from "api/passes";
import { confirm } from "components/confirm";
import { OpenInApp } from "components/OpenInApp";
import { PillButton } from "components/PillButton";
import { toast } from "components/toast";

/** Accept and Decline, or the way to the vehicle once the pass is active. */
export function InviteAnswers({ invite, onUse }: { invite: Invite; onUse: () => void }): ReactNode {
  const { t } = useTranslation();
  // A refresh can change the terms unnoticed, so these count until the guest has been told of it.
  const [firstShown, setFirstShown] = useState<Invite | null>(invite);
  const { mutate, isPending, variables } = useMutation({
    mutationFn: (answer: "accept" | "decline") => answerInvite(firstShown ?? invite, answer),
    onSuccess: ({ status }) => status === "active" && onUse(),
    onError(error) {
      if (hasCode(error, "pass_changed")) setFirstShown(null);
      toast.failed(error);
    },
  });

  async function askToDecline(): Promise<void> {
    const action = t("passes.accept.decline");
    const question = { title: t("passes.accept.declineQuestion"), action, danger: true };
    if (await confirm(question)) mutate("decline");
  }

  if (invite.status === "active") {
    return <PillButton label={t("passes.accept.use")} onPress={onUse} testID="use-pass" />;
  }
  if (invite.status !== "invited" || invite.holderId !== null) return null;
  return (
    <>
      <PillButton
        label={t("passes.accept.accept")}
        busy={isPending && variables === "accept"}
        onPress={() => mutate("accept")}
        testID="accept-pass"
      />
      <PillButton
        look="outlined"
        label={t("passes.accept.decline")}
        busy={isPending && variables === "decline"}
        onPress={askToDecline}
        testID="decline-pass"
      />
      <OpenInApp path={invitePath(invite.inviteCode)} />
    </>
  );
}
