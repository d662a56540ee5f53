import { chooseOptions, type ExportOutlook } from '@/actions/export';
import { formatBytes } from '@/components/shared/format';

import { ChoiceRows } from './ChoiceRows';

export function FormatList({ projectId, outlook }: { projectId: string; outlook: ExportOutlook }) {
  const sizeText = (bytes: number) => (outlook.mayBeShorter ? '≤ ' : '') + formatBytes(bytes);
  return (
    <ChoiceRows
      label="Format"
      rows={outlook.offers.map(({ choice, title, reason, note, sizeBytes }) => ({
        value: choice,
        title,
        reason: note && choice === outlook.options.format ? `${reason}. ${note}` : reason,
        ...(sizeBytes === null ? { unavailable: true } : { detail: sizeText(sizeBytes) }),
        testID: `format-${choice}`,
      }))}
      value={outlook.options.format}
      onChange={(format) =>
        void chooseOptions(
          projectId,
          format === 'original' ? { format, sampleRate: 'source' } : { format },
        )
      }
    />
  );
}
