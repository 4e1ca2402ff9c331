// Draws the icons, the splash mark and the favicon from mark.svg: node client/assets/draw.mjs
import { fileURLToPath } from 'node:url';
import sharp from 'sharp';

const file = (name) => fileURLToPath(new URL(name, import.meta.url));
const mark = () => sharp(file('mark.svg'));
// The mark keeps the margin that Android's icon masks need; the other icons crop it.
const icon = (size) =>
  mark()
    .extract({ left: 152, top: 152, width: 720, height: 720 })
    .resize(size)
    .flatten({ background: '#0f172a' });

await mark().png({ palette: true }).toFile(file('mark.png'));
await icon(1024).png({ palette: true }).toFile(file('icon.png'));
await icon(96).png({ palette: true }).toFile(file('favicon.png'));
for (const size of [192, 512]) {
  await icon(size)
    .png({ palette: true })
    .toFile(file(`../public/icon-${size}.png`));
}
