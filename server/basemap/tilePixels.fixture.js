import { createCanvas, loadImage } from '@napi-rs/canvas';
import { project } from '../streets/mercator.js';

/** The tile under a place: its size in pixels, the colour at the place, and how many pixels are as bright as text. */
export async function inspectTile(basemap, zoom, place) {
    const { x, y } = project(place, 2 ** zoom);
    const image = await loadImage(await basemap.tile(zoom, Math.floor(x), Math.floor(y)));
    const context = createCanvas(image.width, image.height).getContext('2d');
    context.drawImage(image, 0, 0);
    const { data } = context.getImageData(0, 0, image.width, image.height);
    const start = 4 * (Math.floor((y % 1) * image.height) * image.width + Math.floor((x % 1) * image.width));
    return {
        size: [image.width, image.height],
        color: `#${Buffer.from(data.subarray(start, start + 3)).toString('hex')}`,
        textPixels: data.filter((value, i) => i % 4 === 1 && value > 128).length,
    };
}
