import sharp from 'sharp';
import { monogramOf } from '@domain/brand/monogram';
import type { Brand } from '@domain/brand/schema';
import fixed from '@domain/theme/colors.json';
import { FONT_FILES } from './fonts';

/** A launcher may cut an icon down to a circle of 80% of its side, so the mark's diagonal stays inside it. */
const SAFE_DIAGONAL = 0.78;

function drawMonogram({ name, palette }: Brand, side: number): Promise<Buffer> {
  const letters = monogramOf(name).replace(/[&<>]/g, (sign) => `&#${sign.charCodeAt(0)};`);
  const text = `<span foreground="${palette.primary.onFill}">${letters}</span>`;
  const box = { width: Math.round(side * 0.56), height: Math.round(side * 0.4) };
  return sharp({ text: { text, font: 'Quicksand Bold', fontfile: FONT_FILES.bold, rgba: true, ...box } })
    .png()
    .toBuffer();
}

function fitLogo(file: Buffer, aspect: number, width: number, height: number): Promise<Buffer> {
  const logoWidth = SAFE_DIAGONAL / Math.hypot(1 / width, 1 / (aspect * height));
  return sharp(file)
    .resize(Math.ceil(logoWidth), Math.ceil(logoWidth / aspect), { fit: 'inside' })
    .toBuffer();
}

/** The logo or monogram on an opaque ground, since a home screen puts its own colour behind a clear one. */
export async function drawBrandPicture(
  brand: Brand,
  logoFile: Buffer | undefined,
  width: number,
  height: number,
): Promise<Buffer> {
  const { logo, palette } = brand;
  const [mark, background] =
    logo && logoFile
      ? [await fitLogo(logoFile, logo.aspect, width, height), logo.plate ?? fixed.card]
      : [await drawMonogram(brand, height), palette.primary.fill];
  return sharp({ create: { width, height, channels: 3, background } })
    .composite([{ input: mark }])
    .png({ palette: true })
    .toBuffer();
}
