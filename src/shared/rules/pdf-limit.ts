export const describePdfLimit = (whomToContact: string): string =>
  `You have reached your monthly PDF download limit. If you require further assistance please contact ${whomToContact}.`;
