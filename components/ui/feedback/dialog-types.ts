export type Question<T extends string> = {
  title: string;
  message?: string;
  /** At most two: Android shows three buttons, and one of them declines. */
  choices: { answer: T; label: string; destructive?: boolean }[];
  /** The label of the button that answers null. */
  decline?: string;
};
