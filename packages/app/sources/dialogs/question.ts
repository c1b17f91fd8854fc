export interface Choice<Value> {
  label: string;
  value: Value;
  kind: "preferred" | "destructive" | "plain";
}

/** Its answer is the value of a choice, or undefined if the host backs out or dismisses it. */
export interface Question<Value> {
  title: string;
  message?: string;
  /** Android shows at most three buttons, and one of them backs out. */
  choices: readonly [Choice<Value>?, Choice<Value>?];
  /** The label of the button that backs out, if not "Go back". */
  back?: string;
}

export const choicesOf = <Value>({ choices }: Question<Value>): Choice<Value>[] =>
  choices.filter((choice) => choice !== undefined);
