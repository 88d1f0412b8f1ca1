import { faFilePdf } from '@fortawesome/free-solid-svg-icons/faFilePdf';
import { isoDay } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import type { Line, Table } from '@tallmo/domain/reports/report';
import { holdLongWork } from '@tallmo/replica';
import { useCallback, useMemo, useState } from 'react';
import { Platform } from 'react-native';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { Figures } from '@/components/kit/Figures';
import { useBroadWidth, useTextScale, useWide } from '@/components/kit/layout';
import { PlacedList } from '@/components/kit/List';
import type { ScreenProps } from '@/components/kit/navigation';
import { Sheet } from '@/components/kit/Sheet';
import { Stack } from '@/components/kit/Stack';
import { DetailText, Text } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { ReportMap } from '@/components/reports/ReportMap';
import { TableHead, TableLine } from '@/components/reports/TableParts';
import { space } from '@/constants/theme';
import { pause } from '@/helpers/pause';
import { reportHtml, type Report } from '@/helpers/reports/html';
import { savePdf } from '@/services/saveFile';
import { useReport } from '@/stores/reports';

const LONGEST_PRINTING_MS = 15_000;

interface Item {
  table: Table;
  line?: Line;
}

function ExportButton({ report }: { report: Report }) {
  const { run, busy } = useAction(async () => {
    // Lets the button show that it is busy before a large plan's pages are made.
    await pause();
    const name = `${report.planName} ${report.title.toLowerCase()} ${isoDay()}`;
    const html = reportHtml(report, name);
    const release = holdLongWork(LONGEST_PRINTING_MS);
    await savePdf(html, name).finally(release);
  });
  return <Button icon={faFilePdf} label={t('Export to PDF')} busy={busy} onPress={run} />;
}

export function ReportSheet({ route }: ScreenProps<'Report'>) {
  const report = useReport(route.params.kind);
  const [mapsTurned, setMapsTurned] = useState(0);
  const items = useMemo(
    () =>
      report.tables.flatMap((table): Item[] => [
        { table },
        ...table.lines.map((line) => ({ table, line })),
      ]),
    [report.tables],
  );
  const wide = useWide();
  const room = (useBroadWidth() - 2 * space.lg) / useTextScale();
  const renderItem = useCallback(
    ({ table, line }: Item) =>
      line ? (
        <TableLine table={table} room={room} line={line} />
      ) : (
        <TableHead table={table} room={room} />
      ),
    [room],
  );
  // The headings stay in view over a long table.
  const heads = useMemo(() => items.flatMap(({ line }, index) => (line ? [] : index)), [items]);

  const opening = (
    <Stack>
      <Card>
        <Figures figures={report.figures} />
        <Stack gap="xs">
          <Text variant="value">{report.standing}</Text>
          {report.notes.map((note) => (
            <DetailText key={note}>{note}</DetailText>
          ))}
        </Stack>
      </Card>
      <ReportMap report={report} turned={mapsTurned} onTurn={setMapsTurned} />
    </Stack>
  );

  return (
    <Sheet
      broad
      scroll={false}
      title={report.title}
      subtitle={report.subtitle}
      footer={<ExportButton report={report} />}
    >
      <PlacedList
        items={items}
        gap="none"
        tabIndex={0}
        stickyHeaderIndices={wide && Platform.OS === 'web' ? heads : undefined}
        renderItem={renderItem}
        ListHeaderComponent={opening}
      />
    </Sheet>
  );
}
