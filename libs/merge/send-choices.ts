/** What a companion's file holds besides the trip, its plans, budgets and companions. */
export type SendChoices = { expenses: boolean; attachmentIds: string[] };
