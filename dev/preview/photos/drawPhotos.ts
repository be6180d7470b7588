import moment from 'moment';
import type { Receipt } from './sampleReceipts';

type DrawingContext = OffscreenCanvasRenderingContext2D;

// Bundled fonts make the images, and so the recognized text, independent of the system's fonts.
export const FONTS = {
  body: '36px PlusJakartaSans-Medium',
  heading: '56px PlusJakartaSans-Bold',
  brand: '72px Fraunces-Bold',
};
const PHOTO_WIDTH = 900;
const CENTER_X = PHOTO_WIDTH / 2;
const MARGIN = 60;
const ROW_HEIGHT = 56;
const TEXT_COLOR = '#241f1a';
const PAPER_COLOR = '#fbfaf6';

function createContext(
  height: number,
  backgroundColor: string,
): DrawingContext {
  const context = new OffscreenCanvas(PHOTO_WIDTH, height).getContext('2d');
  if (!context) {
    throw new Error('OffscreenCanvas has no 2d context');
  }
  context.fillStyle = backgroundColor;
  context.fillRect(0, 0, PHOTO_WIDTH, height);
  context.fillStyle = TEXT_COLOR;
  context.letterSpacing = '1px';
  context.wordSpacing = '10px';
  return context;
}

function drawCenteredText(
  context: DrawingContext,
  text: string,
  font: string,
  y: number,
): void {
  context.font = font;
  context.textAlign = 'center';
  context.fillText(text, CENTER_X, y);
}

function drawCircle(
  context: DrawingContext,
  {
    x,
    y,
    radius,
    color,
  }: { x: number; y: number; radius: number; color: string },
): void {
  context.fillStyle = color;
  context.beginPath();
  context.arc(x, y, radius, 0, 2 * Math.PI);
  context.fill();
}

export function drawReceipt({
  shopName,
  headerLines,
  rows,
  footerLines,
  currencySymbol,
}: Receipt): OffscreenCanvas {
  const headerY = 190;
  const rowsY = headerY + (headerLines.length + 1) * ROW_HEIGHT;
  const footerY = rowsY + (rows.length + 1) * ROW_HEIGHT;
  const context = createContext(
    footerY + footerLines.length * ROW_HEIGHT,
    PAPER_COLOR,
  );

  drawCenteredText(context, shopName, FONTS.heading, 120);
  headerLines.forEach((text, index) =>
    drawCenteredText(context, text, FONTS.body, headerY + index * ROW_HEIGHT),
  );
  rows.forEach(([text, price], index) => {
    const y = rowsY + index * ROW_HEIGHT;
    context.textAlign = 'left';
    context.fillText(text, MARGIN, y);
    if (price !== undefined) {
      const sign = price < 0 ? '-' : '';
      context.textAlign = 'right';
      context.fillText(
        sign + currencySymbol + Math.abs(price).toFixed(2),
        PHOTO_WIDTH - MARGIN,
        y,
      );
    }
  });
  footerLines.forEach((text, index) =>
    drawCenteredText(context, text, FONTS.body, footerY + index * ROW_HEIGHT),
  );
  return context.canvas;
}

function formatPackDate(daysAhead: number): string {
  return moment().add(daysAhead, 'days').format('DD MMM').toUpperCase();
}

export function drawPack(): OffscreenCanvas {
  const context = createContext(PHOTO_WIDTH, '#d9d2c4');
  drawCircle(context, { x: CENTER_X, y: 450, radius: 420, color: '#f1ebdd' });
  context.fillStyle = '#2b5583';
  drawCenteredText(context, 'Greek Yogurt', FONTS.brand, 270);
  context.fillStyle = TEXT_COLOR;
  drawCenteredText(context, 'DISPLAY UNTIL', FONTS.body, 400);
  drawCenteredText(context, formatPackDate(7), FONTS.heading, 475);
  drawCenteredText(context, 'USE BY', FONTS.body, 600);
  drawCenteredText(context, formatPackDate(9), FONTS.heading, 675);
  return context.canvas;
}

/** A photo with legible text but no price and no date. */
export function drawSignpost(): OffscreenCanvas {
  const context = createContext(PHOTO_WIDTH, '#cfe6f5');
  drawCircle(context, { x: 740, y: 150, radius: 80, color: '#fbe7a1' });
  drawCircle(context, { x: 150, y: 1250, radius: 650, color: '#c2dfae' });
  drawCircle(context, { x: 800, y: 1400, radius: 720, color: '#b0d69b' });
  context.fillStyle = '#e8d3ae';
  context.fillRect(CENTER_X - 18, 400, 36, 420);
  context.fillRect(CENTER_X - 290, 320, 580, 130);
  context.fillStyle = TEXT_COLOR;
  drawCenteredText(context, 'COASTAL PATH', FONTS.heading, 405);
  return context.canvas;
}

/** Returns the part of `source` between two fractions of its height. */
export function cropImage(
  source: OffscreenCanvas,
  topFraction: number,
  bottomFraction: number,
): OffscreenCanvas {
  const context = createContext(
    Math.round(source.height * (bottomFraction - topFraction)),
    PAPER_COLOR,
  );
  context.drawImage(source, 0, -Math.round(source.height * topFraction));
  return context.canvas;
}

export function blurImage(source: OffscreenCanvas): OffscreenCanvas {
  const context = createContext(source.height, PAPER_COLOR);
  context.filter = 'blur(12px)';
  context.drawImage(source, 0, 0);
  return context.canvas;
}
