export const journals = /* sql */ ``;
