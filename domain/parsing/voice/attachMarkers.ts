import union from 'lodash/union';
import { MARKER_KINDS, type MarkerKind, type Phrase } from './types';

function getMarkersAfter({ kind, markers = [] }: Phrase): MarkerKind[] {
  switch (kind) {
    case 'comma':
      // A recognizer puts commas around a hesitation: "I put, um, the chicken".
      return markers;
    case 'conjunction':
      return ['coordination'];
    case 'lineBreak':
    case 'sentenceEnd':
      return ['boundary'];
    default:
      return [];
  }
}

/** Removes function words, and records their roles as the `markers` of the next phrase. */
export function attachMarkers(phrases: Phrase[]): Phrase[] {
  const markedPhrases: Phrase[] = [];
  let markers: MarkerKind[] = [];
  for (const phrase of phrases) {
    const marker = MARKER_KINDS.find(kind => kind === phrase.kind);
    if (marker) {
      markers = union(markers, [marker]);
    } else {
      const markedPhrase = {
        ...phrase,
        markers: [...markers, ...(phrase.markers ?? [])],
      };
      markedPhrases.push(markedPhrase);
      markers = getMarkersAfter(markedPhrase);
    }
  }
  return markedPhrases;
}
