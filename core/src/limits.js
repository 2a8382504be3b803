const MiB = 1024 * 1024;

export const LIMITS = {
  pushOps: 500,
  pushBytes: 2 * MiB,
  pullRecords: 1000,
  pullBytes: 4 * MiB,
  title: 120,
  shortText: 300,
  longText: 20_000,
  money: 1e10,
  fileBytes: 100 * MiB,
  copyBytes: 1e9,
  voiceMs: 30 * 60_000,
  passwordMin: 8,
  passwordMax: 256,
  earliestYear: 1800,
};
