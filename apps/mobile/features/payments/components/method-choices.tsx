import { Linking } from "react-native";

import { Choices, ErrorNotice, Pill, QuietText, SkeletonBlock } from "@/components/ui";
import { toast } from "@/lib/toast";

import { usePaymentMethods } from "../api/get-payment-methods";

const wording = {
  cards: {
    label: "Card",
    icon: "credit-card-outline",
    none: "You have no card yet.",
    addFirst: "Add a card",
    manage: "Add or remove a card",
  },
  banks: {
    label: "Bank account",
    icon: "bank-outline",
    none: "You have no bank account yet.",
    addFirst: "Add a bank account",
    manage: "Add or remove an account",
  },
};

interface MethodChoicesProps {
  kind: keyof typeof wording;
  token: string | undefined;
  onChange: (token: string) => void;
}

/** The user's cards or banks with the way to add one, or why they are not here yet. */
export function MethodChoices({ kind, token, onChange }: MethodChoicesProps) {
  const { data, error, isPaused, refetch } = usePaymentMethods({ isShown: true });
  if (!data) {
    if (isPaused) return <QuietText>The choices will load when the connection returns.</QuietText>;
    if (!error) return <SkeletonBlock height={128} />;
    return (
      <>
        <ErrorNotice error={error} />
        <Pill mode="text" label="Load the choices" onPress={refetch} />
      </>
    );
  }

  const { label, icon, none, addFirst, manage } = wording[kind];
  const { [kind]: methods, manageUrl } = data;
  const hasAny = methods.length > 0;
  const options = methods.map((method) => ({
    value: method.token,
    label: method.label,
    description: method.hint,
    icon,
  }));
  return (
    <>
      {hasAny ? (
        <Choices label={label} layout="rows" options={options} value={token} onChange={onChange} />
      ) : (
        <QuietText>{none}</QuietText>
      )}
      {manageUrl && (
        <Pill
          mode={hasAny ? "text" : "outlined"}
          icon="open-in-new"
          label={hasAny ? manage : addFirst}
          onPress={() => Linking.openURL(manageUrl).catch(() => toast.error("No browser here opens that page"))}
        />
      )}
    </>
  );
}
