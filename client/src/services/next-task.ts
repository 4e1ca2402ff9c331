/** Lets the screen draw and waiting events run. */
export const nextTask = () => new Promise<void>((resume) => setTimeout(resume, 0));
