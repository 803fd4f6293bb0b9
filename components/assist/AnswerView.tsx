import type { ReactElement } from "react";
import { ActionButton, AppText } from "@/components/primitives";
import { Problem } from "@/components/shared/Problem";
import type { Answer } from "@/hooks/useAnswer";

const PROBLEMS = {
  unavailable: {
    message: "Not available right now",
    reason: "This device's model may still be downloading.",
  },
  failed: {
    message: "Couldn't generate an answer",
    reason: "Try again, or select a shorter passage.",
  },
};

interface Props {
  answer: Answer;
  onRetry: () => void;
}

export function AnswerView({ answer, onRetry }: Props): ReactElement {
  if ("text" in answer) {
    return (
      <AppText
        selectable
        aria-live="polite"
        aria-busy={answer.kind === "streaming"}
        ink={answer.text ? "text" : "subtle"}
      >
        {answer.text || "Thinking…"}
      </AppText>
    );
  }
  return (
    <>
      <Problem {...PROBLEMS[answer.kind]} />
      <ActionButton variant="outlined" label="Retry" onPress={onRetry} />
    </>
  );
}
