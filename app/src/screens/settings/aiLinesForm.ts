/** The AI's lines as they are typed, and as the server takes them. */
import { LIMITS, type AiLines } from '@staff-console/protocol';
import { whyTooLong } from '@/utils/formChecks';

export type AiLinesForm = Record<keyof AiLines, string>;

export function formOfLines(lines: AiLines): AiLinesForm {
  return {
    handOverLine: lines.handOverLine ?? '',
    followUpLine: lines.followUpLine ?? '',
    followUpAfterMinutes: String(lines.followUpAfterMinutes),
  };
}

export function linesOfForm(form: AiLinesForm): AiLines {
  return {
    handOverLine: form.handOverLine.trim() || null,
    followUpLine: form.followUpLine.trim() || null,
    followUpAfterMinutes: Number(form.followUpAfterMinutes),
  };
}

export function checkLines(form: AiLinesForm): Partial<AiLinesForm> {
  const minutes = Number(form.followUpAfterMinutes);
  const inRange = Number.isInteger(minutes) && minutes >= 1 && minutes <= LIMITS.followUpMinutes;
  return {
    handOverLine: whyTooLong(form.handOverLine, LIMITS.aiLineCharacters),
    followUpLine: whyTooLong(form.followUpLine, LIMITS.aiLineCharacters),
    followUpAfterMinutes: inRange ? undefined : `Enter a whole number from 1 to ${LIMITS.followUpMinutes}.`,
  };
}
