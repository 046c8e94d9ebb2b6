/**
 * Returns the edit distance from `source` to each prefix of `target`, indexed by prefix length.
 * An insertion, a deletion, a substitution and a swap of adjacent characters each count as 1.
 */
const getPrefixDistances = (source: string, target: string): number[] => {
  let secondPreviousRow: number[] = [];
  let previousRow: number[] = [];
  for (let column = 0; column <= target.length; column += 1) {
    previousRow.push(column);
  }

  for (let row = 1; row <= source.length; row += 1) {
    const currentRow = [row];
    const character = source[row - 1];
    let distance = row;
    for (let column = 1; column <= target.length; column += 1) {
      distance = Math.min(
        distance + 1,
        (previousRow[column] ?? Infinity) + 1,
        (previousRow[column - 1] ?? Infinity) + (character === target[column - 1] ? 0 : 1),
      );
      const hasPreviousCharacters = row > 1 && column > 1;
      if (
        hasPreviousCharacters &&
        character === target[column - 2] &&
        source[row - 2] === target[column - 1]
      ) {
        distance = Math.min(distance, (secondPreviousRow[column - 2] ?? Infinity) + 1);
      }
      currentRow.push(distance);
    }
    secondPreviousRow = previousRow;
    previousRow = currentRow;
  }
  return previousRow;
};

export const getEditDistance = (source: string, target: string): number =>
  getPrefixDistances(source, target)[target.length] ?? Infinity;

/** Returns the edit distance from `source` to the closest prefix of `target`. */
export const getPrefixDistance = (source: string, target: string): number =>
  Math.min(...getPrefixDistances(source, target));
