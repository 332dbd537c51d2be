import { z } from 'zod';
import { GUIDE_TOPICS, type Question, questionSchema } from '@/types/guides';
import { readYamlFolder, refuse } from './files';
import { repeated } from './repeated';

/** Reads `content/questions/`, where a file's name is the topic of its questions. */
export function readQuestions(): Question[] {
  const files = readYamlFolder('questions', z.array(questionSchema.omit({ topic: true })));
  const questions = GUIDE_TOPICS.flatMap((topic) => (files.get(topic) ?? []).map((entry) => ({ ...entry, topic })));
  refuse([
    ...[...files.keys()]
      .filter((name) => !GUIDE_TOPICS.some((topic) => topic === name))
      .map((name) => `content/questions/${name}.yaml: name the file after a topic (${GUIDE_TOPICS.join(', ')})`),
    ...repeated(questions.map(({ id }) => id)).map((id) => `content/questions: the id ${id} is used twice`),
  ]);
  return questions;
}
