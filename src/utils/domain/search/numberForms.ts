import { foldWords } from './fold';

/** The same digits as people also write them, folded: a shade is 5.3, 5/3 or 5-3, and .5 is 0.5. */
export function otherNumberForms(typed: string): string[] {
  const forms = [
    typed.replace(/(\d)[.,](?=\d)/g, '$1/'),
    typed.replace(/(\d)[/-](?=\d)/g, '$1.'),
    typed.replace(/^[.,](?=\d)/, '0.'),
  ];
  return forms.filter(form => form !== typed).map(form => foldWords(form).trim());
}
