/** The most that the portal takes in. Past one of these, the refusal names the limit. */
export const LIMITS = {
  jsonBodyBytes: 1024 * 1024,
  nameLength: 255,
  keywordLength: 200,
  longTextLength: 65_535,
  filters: 1_000,
  pageSize: 500,
  importCsvBytes: 500 * 1024 * 1024,
  importWorkbookBytes: 50 * 1024 * 1024,
  importUnpackedBytes: 500 * 1024 * 1024,
  importRows: 1_000_000,
  importColumns: 2_000,
  /** In one favourite folder, or in one change of stars or exclusions. */
  listedInvestors: 20_000,
  favouriteFolderCsvRows: 20_000,
  favouriteFolderCsvBytes: 30 * 1024 * 1024,
  documentBytes: 50 * 1024 * 1024,
  fundFolders: 100,
  trackedPages: 10_000,
  announcementLength: 2_000,
  logoBytes: 204_800,
  logoSidePixels: 4_096,
} as const;

export const formatMegabytes = (byteCount: number): string => `${byteCount / 1024 ** 2} MB`;
