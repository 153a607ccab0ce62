// Writes a picture's upright size to stdout or, given a format, the resized and encoded picture.
const sharp = require('sharp');

const { path, size, format, compress = 1 } = JSON.parse(process.argv[2]);

async function render() {
  const picture = sharp(path).autoOrient();
  if (!format) return JSON.stringify((await picture.metadata()).autoOrient);
  picture.resize({ ...size, fit: 'fill' });
  return (format === 'png' ? picture.png() : picture.jpeg({ quality: Math.round(compress * 100) })).toBuffer();
}

render().then((output) => process.stdout.write(output));
