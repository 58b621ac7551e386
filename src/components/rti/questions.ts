/** A number that the writer typed before a question. "2.5 km" is not one. */
const QUESTION_NUMBER = /^\(?\p{Nd}{1,2}[.)]\s+/u

/** Returns the non-empty lines of questions, without their numbers. */
export function splitQuestions(questions: string): string[] {
  const lines = questions.split('\n').map((line) => line.trim().replace(QUESTION_NUMBER, ''))
  return lines.filter(Boolean)
}
