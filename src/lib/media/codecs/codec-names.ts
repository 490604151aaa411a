/** Codecs that no decoder here takes, by their four-letter code in MP4, MOV, AIFF-C and CAF. */
const BY_CODE: Record<string, string> = {
  'ac-3': 'Dolby Digital (AC-3)',
  'ec-3': 'Dolby Digital Plus (E-AC-3)',
  'ac-4': 'Dolby AC-4',
  mlpa: 'Dolby TrueHD',
  dtsc: 'DTS',
  dtsh: 'DTS-HD',
  dtse: 'DTS Express',
  dtsl: 'DTS-HD',
  apac: 'Apple spatial audio (APAC)',
  samr: 'AMR',
  sawb: 'AMR-WB',
  ima4: 'IMA ADPCM',
  ilbc: 'iLBC',
  qdm2: 'QDesign Music',
  mac3: 'MACE',
  mac6: 'MACE',
  agsm: 'GSM',
  'gsm ': 'GSM',
  qdmc: 'QDesign Music',
  qclp: 'QCELP',
  g722: 'G.722',
  aace: 'AAC-ELD',
  aacl: 'AAC-LD',
  '.mp2': 'MP2',
  lpcm: 'an unusual form of PCM',
};

const BY_WAVE_TAG: Record<number, string> = {
  0x01: BY_CODE.lpcm,
  0x02: 'Microsoft ADPCM',
  0x03: BY_CODE.lpcm,
  0x11: BY_CODE.ima4,
  0x31: 'GSM',
  0x50: 'MP2',
  0xff: 'AAC inside WAV',
  0x161: 'Windows Media Audio',
  0x2000: BY_CODE['ac-3'],
  0x2001: 'DTS',
  0xf1ac: 'FLAC inside WAV',
};

const BY_OBJECT_TYPE: Record<number, string> = {
  0xa5: BY_CODE['ac-3'],
  0xa6: BY_CODE['ec-3'],
  0xa9: 'DTS',
  0xad: 'an early form of Opus in MP4',
  0xdd: 'Vorbis',
};

const unknown = (id: string): string => `in an unknown codec (${id})`;

export function nameOfCode(code: string): string {
  // QuickTime carries WAV's codecs as `ms` and the format tag.
  if (code.startsWith('ms\0')) return nameOfWaveTag(code.charCodeAt(3));
  return BY_CODE[code.toLowerCase()] ?? unknown(code.replace(/[^ -~]/g, '?'));
}

export function nameOfWaveTag(tag: number): string {
  return BY_WAVE_TAG[tag] ?? unknown(`WAV format ${tag}`);
}

export function nameOfObjectType(type: number): string {
  return BY_OBJECT_TYPE[type] ?? unknown(`MPEG-4 type ${type}`);
}
