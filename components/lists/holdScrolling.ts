// On a phone, a gesture that has begun already keeps the scroll view still.
export const holdScrolling = (): void => undefined;
export const prepareToHoldScrolling = (): void => undefined;
