import type { Page } from '@playwright/test';

import type { BandText } from '@/documents/band';
import { markup } from '@/documents/pdf/layout/html';

export const SAMPLE_PHOTO = { width: 2048, height: 1792, bandHeight: 256 };

export const SAMPLE_LOGO = `data:image/svg+xml,${encodeURIComponent(
  `<svg xmlns="http://www.w3.org/2000/svg" width="56" height="56"><rect width="56" height="56" rx="10" fill="#1F4D2B"/><path d="M8 22 48 36V46H8Z" fill="#E9C46A"/><circle cx="40" cy="18" r="6" fill="#FFF"/></svg>`,
)}`;

/** A pipe in a gravel trench. The grain makes it about as hard to compress as a real site photo. */
const scene = (seed: number, band: BandText) => markup`
<svg viewBox="0 0 640 560" style="position:fixed;inset:0" font-family="sans-serif" fill="#FFF">
  <filter id="grain" x="0" y="0" width="1" height="1">
    <feTurbulence type="fractalNoise" baseFrequency="0.16" numOctaves="3" seed="${seed}"/>
    <feColorMatrix values="2 0 0 0 -.3  2 0 0 0 -.3  2 0 0 0 -.3  0 0 0 0 1"/>
    <feBlend in2="SourceGraphic" mode="multiply"/>
  </filter>
  <g filter="url(#grain)">
    <rect y="90" width="640" height="390" fill="#7FA650"/>
    <path d="M${230 + ((seed * 53) % 120)} 90h70L600 480H40Z" fill="#8A6743"/>
    <path d="M${247 + ((seed * 53) % 120)} 90h36L470 480H170Z" fill="#C9C6BE"/>
  </g>
  <rect width="640" height="90" fill="#BBD9F2"/>
  <path d="M${260 + ((seed * 53) % 120)} 90h10L365 480H275Z" fill="#F2F2EE"/>
  <rect y="480" width="640" height="80" fill="#15171A"/>
  <text x="16" y="516" font-size="30" font-weight="bold">${band.headline}</text>
  <text x="16" y="546" font-size="20">${band.details}</text>
</svg>`;

/** Draws a photo with its band, as the thumbnail that the phone would make of it. */
export async function drawSamplePhoto(page: Page, seed: number, band: BandText, width: number) {
  const size = { width, height: Math.round((width * SAMPLE_PHOTO.height) / SAMPLE_PHOTO.width) };
  await page.setViewportSize(size);
  await page.setContent(scene(seed, band).chunks.join(''));
  const jpeg = await page.screenshot({ type: 'jpeg', quality: 70 });
  return { ...size, dataUri: `data:image/jpeg;base64,${jpeg.toString('base64')}` };
}
