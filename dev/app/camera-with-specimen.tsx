import type { CameraProps } from '@pots/app/src/device/device.ts';
import { PhotoCamera } from '@pots/app/src/device/camera/photo-camera.tsx';
import { Button } from '@pots/app/src/ui/button.tsx';
import type { PhotoKind } from '@pots/contract';
import type { ReactNode } from 'react';

const PORTRAIT = `
  <rect width="300" height="380" fill="#CFE0F2"/>
  <ellipse cx="150" cy="400" rx="130" ry="130" fill="#1D63C9"/>
  <ellipse cx="150" cy="160" rx="86" ry="100" fill="#5B3A21"/>
  <ellipse cx="150" cy="180" rx="70" ry="84" fill="#EDBF9B"/>
  <circle cx="124" cy="172" r="7"/><circle cx="176" cy="172" r="7"/>
  <path d="M124 216q26 22 52 0" fill="none" stroke="#8F1846" stroke-width="6"/>`;

const SPECIMENS: Record<PhotoKind, { width: number; height: number; drawing: string }> = {
  document: {
    width: 860,
    height: 540,
    drawing: `
      <rect width="860" height="540" fill="#E3F1EA"/>
      <text x="40" y="74" font-size="38" fill="#0B5D46">IDENTITY CARD</text>
      <svg x="40" y="120" width="300" height="380">${PORTRAIT}</svg>
      <path d="M390 160h400M390 230h300M390 300h350" stroke="#A3B1AA" stroke-width="26"/>
      <text x="390" y="470" font-size="70" fill="#B42318">SPECIMEN</text>`,
  },
  selfie: {
    width: 600,
    height: 760,
    drawing: `
      <g transform="scale(2)">${PORTRAIT}</g>
      <text x="300" y="710" font-size="56" text-anchor="middle" fill="white">SPECIMEN</text>`,
  },
};

/** The real camera, and a way past it for someone without a webcam. */
export function CameraWithSpecimen({ kind, onPhoto }: CameraProps): ReactNode {
  return (
    <>
      <PhotoCamera kind={kind} onPhoto={onPhoto} />
      <Button
        look="soft"
        label="Use a specimen photo"
        onPress={async () => onPhoto(await drawSpecimen(kind))}
      />
    </>
  );
}

async function drawSpecimen(kind: PhotoKind): Promise<string> {
  const { width, height, drawing } = SPECIMENS[kind];
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" width="${width}" height="${height}"
    font-family="sans-serif" font-weight="bold">${drawing}</svg>`;

  const image = new Image();
  image.src = `data:image/svg+xml,${encodeURIComponent(svg)}`;
  await image.decode();

  const canvas = Object.assign(document.createElement('canvas'), { width, height });
  canvas.getContext('2d')?.drawImage(image, 0, 0);

  return canvas.toDataURL('image/jpeg');
}
