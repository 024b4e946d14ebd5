import { formatCount, formatList } from '../text/counts';
import { RECORD_TYPES, type RecordCounts } from './records';

/** "2 pedals and 14 presets". Empty when every count is zero. */
export function formatRecordCounts(counts: RecordCounts): string {
  return formatList(
    RECORD_TYPES.filter((type) => counts[type] > 0).map((type) => formatCount(counts[type], type)),
  );
}

export function describeDeleteCounts(counts: RecordCounts): string {
  const descendants = formatRecordCounts(counts);
  const cascade = descendants ? `This also deletes ${descendants}. ` : '';
  return `${cascade}You can restore it from Recently Deleted for 30 days.`;
}
