export const textOf = ({ blocks }) =>
  blocks
    .flatMap(({ kind: _kind, ...words }) => Object.values(words).flat())
    .join('\n')
    .replaceAll('\u00a0', ' ');
