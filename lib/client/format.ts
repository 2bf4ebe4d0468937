const numberFormat = new Intl.NumberFormat('en-US');

export function formatCount(count: number): string {
  return numberFormat.format(count);
}

/** Formats "1 word" or "1,200 words". */
export function formatQuantity(count: number, singular: string, plural = `${singular}s`): string {
  return `${formatCount(count)} ${count === 1 ? singular : plural}`;
}

/** Rounds to a whole number, but never to 0 or 100, which would claim none or all. */
export function formatPercentage(percentage: number): string {
  const isPartial = percentage > 0 && percentage < 100;
  const rounded = Math.round(percentage);
  return `${isPartial ? Math.min(99, Math.max(1, rounded)) : rounded}%`;
}

export function formatKilobytes(byteCount: number): string {
  return `${formatCount(Math.round(byteCount / 102.4) / 10)} KB`;
}

/** Formats "12.5 KB" or "3.2 MB". */
export function formatByteCount(byteCount: number): string {
  const kilobytes = byteCount / 1024;
  if (kilobytes < 1000) return formatKilobytes(byteCount);
  return `${formatCount(Math.round(kilobytes / 102.4) / 10)} MB`;
}
