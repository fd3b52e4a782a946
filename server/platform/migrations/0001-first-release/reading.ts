export const reading = /* sql */ ``;
