import { useForm } from "react-hook-form";
import { StyleSheet } from "react-native";

import { zodResolver } from "@hookform/resolvers/zod";

import { type ReplyOf, SIGN_IN_CODE_LENGTH, type requestCode, signInInput } from "@tagalong/contract";

import { ActionBar } from "@/components/screens/action-bar";
import { ScrollScreen } from "@/components/screens/screen";
import { FormError } from "@/components/ui/form/field";
import { TextField } from "@/components/ui/form/text-field";
import { Pill } from "@/components/ui/pill";
import { showServerError } from "@/lib/forms";
import { toast } from "@/lib/toast";

import { useRequestCode } from "../api/request-code";
import { useVerifyCode } from "../api/verify-code";
import type { SentCode } from "../use-sign-in-progress";
import { Welcome } from "./welcome";

const codeInput = signInInput.pick({ code: true });

interface CodeStepProps {
  sent: SentCode;
  onResent: (reply: ReplyOf<typeof requestCode>) => void;
  onBack: () => void;
}

export function CodeStep({ sent: { identifier, idempotencyKey }, onResent, onBack }: CodeStepProps) {
  const form = useForm({ resolver: zodResolver(codeInput), defaultValues: { code: "" } });
  const verify = useVerifyCode(idempotencyKey);
  const resend = useRequestCode();
  const onError = (error: Error) => showServerError(form, error);

  const submit = form.handleSubmit(({ code }) => verify.mutate({ identifier, code }, { onError }));
  function onSuccess(reply: ReplyOf<typeof requestCode>) {
    onResent(reply);
    toast.info("New code sent");
  }
  const sendAgain = () => resend.mutate({ identifier }, { onSuccess, onError });

  return (
    <ScrollScreen
      footer={
        <ActionBar>
          <Pill mode="outlined" label="Back" onPress={onBack} />
          <Pill label="Continue" busy={verify.isPending} onPress={submit} />
        </ActionBar>
      }
    >
      <Welcome title="Enter your code" message={`We sent it to ${identifier}. It lasts 10 minutes.`} />
      <TextField
        control={form.control}
        name="code"
        label={`${SIGN_IN_CODE_LENGTH}-digit code`}
        autoFocus
        autoComplete="one-time-code"
        inputMode="numeric"
        onSubmitEditing={() => submit()}
        style={styles.code}
      />
      <FormError control={form.control} />
      <Pill mode="text" label="Send a new code" busy={resend.isPending} onPress={sendAgain} style={styles.resend} />
    </ScrollScreen>
  );
}

const styles = StyleSheet.create({
  code: { fontSize: 24, letterSpacing: 8, textAlign: "center" },
  resend: { alignSelf: "center" },
});
