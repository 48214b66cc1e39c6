import { z } from 'zod';
import type { TextRun } from './pageLayout';

const FONT_SIZE = 10;

const Annotation = z.object({
  subtype: z.enum(['Widget', 'FreeText']),
  rect: z.tuple([z.number(), z.number(), z.number(), z.number()]),
  hidden: z.boolean().nullish(),
  password: z.boolean().nullish(),
  fieldType: z.string().nullish(),
  fieldValue: z.union([z.string(), z.array(z.string())]).nullish(),
  options: z.array(z.object({ exportValue: z.string(), displayValue: z.string() })).nullish(),
  exportValue: z.string().nullish(),
  buttonValue: z.string().nullish(),
  contentsObj: z.object({ str: z.string() }).nullish(),
});

function shownIn(field: z.infer<typeof Annotation>): string {
  if (field.subtype === 'FreeText') {
    return field.contentsObj?.str ?? '';
  }
  if (field.fieldType === 'Btn') {
    const ticked = field.exportValue ?? field.buttonValue;
    return ticked ? (field.fieldValue === ticked ? '☒' : '☐') : '';
  }
  return [field.fieldValue ?? []]
    .flat()
    .map((value) => field.options?.find((it) => it.exportValue === value)?.displayValue ?? value)
    .join(', ');
}

/** What was typed into a form is not among a page's runs. Each value joins the line of its label. */
export function withFormValues(runs: readonly TextRun[], annotations: unknown[]): TextRun[] {
  const all = [...runs];
  const heightOf = (run: TextRun | undefined): number => run?.transform[5] ?? NaN;
  for (const annotation of annotations) {
    const field = Annotation.safeParse(annotation).data;
    const value = field && !field.hidden && !field.password && shownIn(field);
    if (value) {
      const [left, bottom, , top] = field.rect;
      const beside = all.findLastIndex((run) => heightOf(run) >= bottom && heightOf(run) <= top);
      const after = beside < 0 ? all.findLastIndex((run) => heightOf(run) > top) : beside;
      const y = beside < 0 ? bottom : heightOf(all[beside]);
      const transform = [FONT_SIZE, 0, 0, FONT_SIZE, left, y];
      all.splice(after + 1, 0, { str: ` ${value} `, width: 0, transform });
    }
  }
  return all;
}
