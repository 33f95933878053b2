import type { Project, RenderInfo } from '@/src/project/model';
import { APP_NAME, LIMITS_TEXT, overFullScaleText, peakFacts, sourceFacts } from '@/src/project/wording';
import { listedFiles } from './fileList';

export function readmeText(project: Project, render: RenderInfo): string {
  const files = listedFiles(project).map(({ name, about }) => [name, about]);
  const labelled = (rows: string[][]): string[] => rows.map(([label, text]) => `${label}: ${text}`);
  const sections = [
    [project.name, `Exported from ${APP_NAME}`],
    ['FILES', ...labelled(files)],
    ['SOURCE', ...labelled(sourceFacts(project))],
    ['PEAKS', ...labelled(peakFacts(render.peakDbfs)), overFullScaleText(render)],
    ...LIMITS_TEXT.map(({ heading, paragraphs }) => [heading.toUpperCase(), ...paragraphs]),
  ];
  return `${sections.map((lines) => lines.filter(Boolean).join('\n')).join('\n\n')}\n`;
}
