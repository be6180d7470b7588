import once from 'lodash/once';
import { listFoods, type Food } from './foods';
import { listSingularCandidates, listSpellings } from './spellings';

/** A catalog name found in the words at [startIndex, endIndex). */
export interface FoodMatch {
  food: Food;
  startIndex: number;
  endIndex: number;
  isPlural: boolean;
}

/** A trie node; each edge is one spelling of one word of a name. */
interface IndexNode {
  food?: Food;
  children?: Map<string, IndexNode>;
}

function getOrAddChild(node: IndexNode, word: string): IndexNode {
  node.children ??= new Map();
  const childNode = node.children.get(word) ?? {};
  for (const spelling of listSpellings(word)) {
    node.children.set(spelling, childNode);
  }
  return childNode;
}

const getRootNode = once(() => {
  const rootNode: IndexNode = {};
  for (const food of listFoods()) {
    for (const name of food.names) {
      const lastNode = name.split(' ').reduce(getOrAddChild, rootNode);
      lastNode.food = food;
    }
  }
  return rootNode;
});

function findSingularFood(node: IndexNode, word: string): Food | undefined {
  if (!word.endsWith('s')) {
    return undefined;
  }
  return listSingularCandidates(word)
    .map(singularWord => node.children?.get(singularWord)?.food)
    .find(food => food !== undefined);
}

/**
 * Returns the longest catalog name that starts at `words[startIndex]`.
 * Only its last word may be plural: "bananas bread" is not "banana bread".
 */
export function matchFood(
  words: readonly string[],
  startIndex: number,
): FoodMatch | undefined {
  let node: IndexNode | undefined = getRootNode();
  let longestMatch: FoodMatch | undefined;
  for (
    let index = startIndex;
    node?.children && index < words.length;
    index += 1
  ) {
    const childNode: IndexNode | undefined = node.children.get(words[index]);
    const food = childNode?.food ?? findSingularFood(node, words[index]);
    if (food) {
      longestMatch = {
        food,
        startIndex,
        endIndex: index + 1,
        isPlural: !childNode?.food,
      };
    }
    node = childNode;
  }
  return longestMatch;
}

/**
 * Returns the catalog names in `words`, in order, except those inside a longer name.
 * Matches can overlap: "oat milk chocolate" gives "oat milk" and "milk chocolate".
 */
export function findFoods(words: readonly string[]): FoodMatch[] {
  const matches: FoodMatch[] = [];
  let matchedEndIndex = 0;
  for (let index = 0; index < words.length; index += 1) {
    const match = matchFood(words, index);
    if (match && match.endIndex > matchedEndIndex) {
      matches.push(match);
      matchedEndIndex = match.endIndex;
    }
  }
  return matches;
}
