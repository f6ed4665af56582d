/** Kept apart from the catalogue, since every page loads the error screen that says it. */
export const UNEXPECTED_MESSAGE = "Something went wrong on our side. Please try again.";
