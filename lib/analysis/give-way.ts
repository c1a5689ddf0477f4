/** Lets the screen draw and take touches, which a bare `await` does not. */
export const giveWay = () => new Promise<void>((resume) => setTimeout(resume, 0));
