import { light } from '../styles/palette';

const SIZE = 64;

const { title } = document;
const link = document.querySelector<HTMLLinkElement>('link[rel=icon]');
const plainIcon = Object.assign(new Image(), { src: link?.href });

function iconWith(count: number): string {
  const canvas = Object.assign(document.createElement('canvas'), {
    width: SIZE,
    height: SIZE,
  });
  const pen = canvas.getContext('2d') as CanvasRenderingContext2D;
  if (plainIcon.naturalWidth > 0) pen.drawImage(plainIcon, 0, 0, SIZE, SIZE);
  pen.fillStyle = light.tones.red.fill;
  pen.arc(42, 42, 22, 0, 2 * Math.PI);
  pen.fill();
  pen.fillStyle = light.ink.onFill;
  pen.font = 'bold 34px sans-serif';
  pen.textAlign = 'center';
  pen.fillText(count > 9 ? '9+' : String(count), 42, 54);
  return canvas.toDataURL();
}

/**
 * Shows the number of unseen notifications in the page's title, on its favicon and, where the
 * browser supports it, as a badge on the installed app's icon.
 */
export function showCountOnTab(count: number): void {
  document.title = count > 0 ? `(${count}) ${title}` : title;
  if (link) link.href = count > 0 ? iconWith(count) : plainIcon.src;
  navigator.setAppBadge?.(count).catch(() => undefined);
}
