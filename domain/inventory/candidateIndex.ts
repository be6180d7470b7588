import uniq from 'lodash/uniq';
import { UNKNOWN_FOOD } from '../../shared/food/foods';
import { parseFoodName } from '../../shared/food/parseFoodName';

export interface CandidateIndex<Value> {
  /** Returns, in their original order, the values that `isFoodMatch` may accept for `requestedName`. */
  listCandidates: (requestedName: string) => Value[];
}

/** Lists each value under every food in its name, and under the ancestors of those foods. */
export function buildCandidateIndex<Value>(
  values: Value[],
  getName: (value: Value) => string,
): CandidateIndex<Value> {
  const valuesByFoodId = new Map<string, Value[]>();
  for (const value of values) {
    const { food, otherFoods } = parseFoodName(getName(value));
    const foodIds = [food, ...otherFoods].flatMap(
      ({ lineageIds }) => lineageIds,
    );
    for (const foodId of uniq(foodIds)) {
      const foodValues = valuesByFoodId.get(foodId) ?? [];
      foodValues.push(value);
      valuesByFoodId.set(foodId, foodValues);
    }
  }

  return {
    listCandidates: requestedName => {
      const { food } = parseFoodName(requestedName);
      return food === UNKNOWN_FOOD
        ? values
        : (valuesByFoodId.get(food.id) ?? []);
    },
  };
}
