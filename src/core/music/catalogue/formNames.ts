import { TEMPLATES } from './templates';
import type { VoicingTemplate } from './types';

function spokenForm(name: string): string {
  const [, letter] = /^(?:Rootless|Altered) ([AB])$/.exec(name) ?? [];
  if (letter) return `the ${letter} form`;
  return /inversion|position/.test(name) ? name.toLowerCase() : `“${name}”`;
}

/** What a teacher calls this template's chord when it is stacked as `degrees`. */
export function nameOfForm(
  { quality, family }: VoicingTemplate,
  degrees: readonly string[],
): string | undefined {
  const forms = TEMPLATES.filter(
    (other) => other.quality === quality && `${other.intervalLabels}` === `${degrees}`,
  );
  const form = forms.find((other) => other.family === family) ?? forms[0];
  return form && spokenForm(form.name);
}
