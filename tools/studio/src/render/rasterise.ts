import sharp from 'sharp';

export const rasterise = (svg: string) => sharp(Buffer.from(svg)).removeAlpha();
