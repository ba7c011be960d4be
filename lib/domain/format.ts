import { format } from 'date-fns/format';

export function formatDate(timestamp: string): string {
  return format(timestamp, 'd MMM yyyy');
}

export function formatDateTime(timestamp: string | Date): string {
  return format(timestamp, 'd MMM yyyy, HH:mm');
}

export function formatMonth(timestamp: string): string {
  return format(timestamp, 'MMMM yyyy');
}

/** Rounds down, so that a low confidence of 0.399 never reads as 40%. */
export function formatConfidence(confidence: number): string {
  // toFixed removes floating-point error: 0.29 * 100 is 28.999999999999996.
  const percentage = Math.floor(Number((confidence * 100).toFixed(6)));
  return percentage === 0 ? '<1%' : `${percentage}%`;
}

export function formatCatchCount(catchCount: number): string {
  return `${catchCount.toLocaleString('en')} ${catchCount === 1 ? 'catch' : 'catches'}`;
}
