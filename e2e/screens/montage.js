import sharp from 'sharp';

const GAP = 24;

/** Saves pictures of one size side by side, `columns` to a row. */
export async function saveMontage(pictures, { file, columns }) {
  const { width, height } = await sharp(pictures[0]).metadata();
  const across = Math.min(columns, pictures.length);
  const offset = (index, size) => GAP + index * (size + GAP);
  await sharp({
    create: {
      width: offset(across, width),
      height: offset(Math.ceil(pictures.length / across), height),
      channels: 3,
      background: '#00384F',
    },
  })
    .composite(
      pictures.map((input, index) => ({
        input,
        left: offset(index % across, width),
        top: offset(Math.floor(index / across), height),
      })),
    )
    .png({ palette: true })
    .toFile(file);
}
