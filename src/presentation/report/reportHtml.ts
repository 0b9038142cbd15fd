import type { ReportContents } from '@/application/reports/reportContents';
import { REPORT_SECTIONS, type ReportSection } from '@/domain/reports/report';
import type { Work } from '@/domain/work';
import type { Wording } from '../i18n/wording';
import { type Block, byLine, heading, title } from './blocks';
import { pagedDocument } from './pages';
import { chartsSection } from './sections/chartsSection';
import { cleaningSection } from './sections/cleaningSection';
import { mapSection, pinsSection } from './sections/placeSections';
import { qcSection } from './sections/qcSection';
import { statisticsSection } from './sections/statisticsSection';
import { summarySection } from './sections/summarySection';

/** A section hands over its blocks a few at a time, and the work can pause between them. */
type Section = (contents: ReportContents, wording: Wording) => Iterable<Block[]>;

const SECTIONS: Record<ReportSection, Section> = {
  summary: summarySection,
  cleaning: cleaningSection,
  qc: qcSection,
  statistics: statisticsSection,
  charts: chartsSection,
  map: mapSection,
  pins: pinsSection,
};

function titleBlocks({ report, projectName, dataset }: ReportContents, wording: Wording): Block[] {
  const byline = [
    projectName,
    dataset.fileName,
    report.author,
    wording.formats.date(report.createdAt),
  ];
  return [title(report.title), byLine(byline.filter(Boolean))];
}

/** The whole report as A4 pages of HTML, with no script and nothing to load. */
export function* reportHtml(contents: ReportContents, wording: Wording): Work<string> {
  const { t, formats } = wording;
  const chosen = REPORT_SECTIONS.filter((name) => contents.report.sections.includes(name));
  const blocks = titleBlocks(contents, wording);
  for (const [index, name] of chosen.entries()) {
    blocks.push(heading(`${formats.number(index + 1)}\u2003${t(`report.sections.${name}`)}`));
    for (const part of SECTIONS[name](contents, wording)) {
      blocks.push(...part);
      yield index / chosen.length;
    }
  }
  return pagedDocument(contents.report.title, blocks, wording).text;
}
