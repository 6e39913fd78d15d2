// Every row of every movement passes through these, so each name is worked out once.
function remembering(convert: (name: string) => string): (name: string) => string {
  const known = new Map<string, string>();
  return (name) => {
    let converted = known.get(name);
    if (converted === undefined) known.set(name, (converted = convert(name)));
    return converted;
  };
}

export const columnName = remembering((key) =>
  key.replace(/[A-Z]/g, (letter) => `_${letter.toLowerCase()}`),
);

export const keyName = remembering((column) =>
  column.replace(/_(.)/g, (_, letter: string) => letter.toUpperCase()),
);
