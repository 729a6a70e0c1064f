// Words that the strings of several features share.

function counter(locale: string, one: string, many: string) {
  // Not before it is needed: the first formatter costs a slow phone 70 ms.
  return (count: number) => (count === 1 ? `1 ${one}` : `${count.toLocaleString(locale)} ${many}`);
}

export const english = {
  states: { sunny: 'in the sun', shade: 'in the shade', night: 'the sun is down' },
  days: { today: 'Today', tomorrow: 'Tomorrow' },
  terraces: counter('en-GB', 'terrace', 'terraces'),
};

export const dutch = {
  states: { sunny: 'in de zon', shade: 'in de schaduw', night: 'de zon is onder' },
  days: { today: 'Vandaag', tomorrow: 'Morgen' },
  inSentence: { today: 'vandaag', tomorrow: 'morgen' },
  terraces: counter('nl-NL', 'terras', 'terrassen'),
};
