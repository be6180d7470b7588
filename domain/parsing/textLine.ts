/** One line of recognized or pasted text. Coordinates are pixels from the top left of the upright photo. */
export interface TextLine {
  text: string;
  left?: number;
  top?: number;
  width?: number;
  height?: number;
  /** Four points, clockwise from the top left of the text. Unlike the box, they follow its skew. */
  cornerPoints?: readonly { x: number; y: number }[];
}
