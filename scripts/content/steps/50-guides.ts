import { z } from 'zod';
import { guideStrings } from '@/libs/i18n/guides/guides';
import { guideSchema, licenceCodeSchema } from '@/types/guides';
import { readYaml, readYamlFolder, refuse, writePack } from '../files';
import { publish } from '../pages';
import { readQuestions } from '../questions';
import { repeated } from '../repeated';

export function build(): void {
  const guides = [...readYamlFolder('guides', guideSchema)].map(([id, guide]) => ({ id, ...guide }));
  const questions = readQuestions();
  const codes = readYaml('licence-codes.yaml', z.array(licenceCodeSchema));
  refuse(repeated(codes.map(({ code }) => code)).map((code) => `content/licence-codes.yaml: ${code} is listed twice`));
  writePack('guides.json', guides);
  writePack('questions.json', questions);
  writePack('licence-codes.json', codes);

  const labels = guideStrings.tr.topics;
  for (const { id, title, titleEn, topic, lead, body, keywords, articles } of guides) {
    publish({
      kind: 'guide',
      link: `/guides/${id}`,
      title,
      label: labels[topic],
      ownText: `${lead}\n\n${body}`,
      keywords: [...keywords, titleEn],
      articles,
    });
  }
  for (const { id, question, topic, short, answer, keywords, articles } of questions) {
    publish({
      kind: 'question',
      link: `/questions/${id}`,
      title: question,
      label: labels[topic],
      ownText: `${short}\n\n${answer}`,
      keywords,
      articles,
    });
  }
}
