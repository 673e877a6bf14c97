import { button } from './browser.js';

const u16 = (number) => [number >> 8, number & 0xff];
const u32 = (number) => [...u16(number >>> 16), ...u16(number & 0xffff)];
const tag = (id, type, count, value) => [...u16(id), ...u16(type), ...u32(count), ...value];

export const PLACE = 'Secret place';

/** What a camera notes: "turn a quarter to the right", and a GPS block whose datum is `PLACE`. */
function cameraNotes() {
  const main = [...u16(2), ...tag(0x0112, 3, 1, [...u16(6), 0, 0]), ...tag(0x8825, 4, 1, u32(38)), ...u32(0)];
  const gps = [
    ...u16(1),
    ...tag(0x0012, 2, PLACE.length + 1, u32(56)),
    ...u32(0),
    ...Buffer.from(`${PLACE}\0`),
  ];
  const body = [...Buffer.from('Exif\0\0MM\0*'), ...u32(8), ...main, ...gps];
  return Buffer.from([0xff, 0xe1, ...u16(body.length + 2), ...body]);
}

/** A JPEG that lies on its side: its left half, which is red, is the top. The rest is blue. */
export async function sidewaysPhoto(page, width = 2400, height = 1200) {
  const address = await page.evaluate(
    (size) => {
      const canvas = Object.assign(document.createElement('canvas'), size);
      const context = canvas.getContext('2d');
      Object.assign(context, { fillStyle: 'blue' }).fillRect(0, 0, size.width, size.height);
      Object.assign(context, { fillStyle: 'red' }).fillRect(0, 0, size.width / 2, size.height);
      return canvas.toDataURL('image/jpeg');
    },
    { width, height },
  );
  const plain = Buffer.from(address.split(',')[1], 'base64');
  return Buffer.concat([plain.subarray(0, 2), cameraNotes(), plain.subarray(2)]);
}

/** In an open sheet. */
export async function choosePhoto(page, buffer, mimeType = 'image/jpeg') {
  const [chooser] = await Promise.all([
    page.waitForEvent('filechooser'),
    button(page, 'Choose photo').click(),
  ]);
  await chooser.setFiles({ name: 'photo.jpg', mimeType, buffer });
}
