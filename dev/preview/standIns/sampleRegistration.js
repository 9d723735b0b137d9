// This is a made-up registration certificate, which the preview's camera sees and its text reader
// reads.

const ROWS = [
  ['A', '7342 KLM'],
  ['B', '14.03.2022'],
  ['C.1.1', 'EXAMPLE TOURS SL'],
  ['D.1', 'MERCEDES-BENZ'],
  ['D.3', 'SPRINTER 517 CDI'],
  ['H', '14.03.2032'],
  ['I', '02.05.2024'],
  ['S.1', '20'],
];

const SIZE = { width: 440, height: 340 };

function drawRow([code, value], index) {
  const y = 100 + index * 28;
  return `<text x="44" y="${y}" fill="#4c6b52">${code}</text><text x="130" y="${y}">${value}</text>`;
}

const drawing = `<svg xmlns="http://www.w3.org/2000/svg" width="${SIZE.width}" height="${SIZE.height}" viewBox="0 0 ${SIZE.width} ${SIZE.height}" font-family="monospace" font-size="18">
  <rect width="100%" height="100%" fill="#3b3631"/>
  <rect x="20" y="20" width="400" height="300" rx="8" fill="#e3efdc"/>
  <text x="44" y="60" font-weight="bold">SAMPLE REGISTRATION CERTIFICATE</text>
  ${ROWS.map(drawRow).join('')}
</svg>`;

export const SAMPLE_PHOTO = { uri: `data:image/svg+xml;base64,${btoa(drawing)}`, ...SIZE };

export const SAMPLE_TEXT = ROWS.map((row) => row.join(' ')).join('\n');
