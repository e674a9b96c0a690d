// A program that redraws the image on its input to its output, at most as many pixels wide and high as its argument says.
import { buffer } from 'node:stream/consumers';
import { redraw } from './redraw';

const image = await buffer(process.stdin);
process.stdout.write(await redraw(image, Number(process.argv[2])));
