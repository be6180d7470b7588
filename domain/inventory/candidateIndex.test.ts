import identity from 'lodash/identity';
import { buildCandidateIndex } from './candidateIndex';

const NAMES = ['Mature cheddar', 'Milk', 'Cheddar and mozzarella', 'Zorbex'];
const index = buildCandidateIndex(NAMES, identity);

describe('buildCandidateIndex', () => {
  it('should list each name with a variety of the requested food once', () => {
    expect(index.listCandidates('Cheese')).toEqual([
      'Mature cheddar',
      'Cheddar and mozzarella',
    ]);
  });

  it('should list no name for a food that none contains', () => {
    expect(index.listCandidates('Leeks')).toEqual([]);
  });

  it('should list every name for a request outside the catalog', () => {
    expect(index.listCandidates('Zorbex')).toEqual(NAMES);
  });
});
