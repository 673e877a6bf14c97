// In English, German, French, Spanish, Italian, Portuguese and Dutch.

const MONTHS = [
  'january januar jänner janvier enero gennaio janeiro januari',
  'february februar février febrero febbraio fevereiro februari',
  'march märz mrz mars marzo março maart mrt',
  'april avril abril aprile',
  'may mai mayo maggio maio mei',
  'june juni juin junio giugno junho',
  'july juli juillet julio luglio julho',
  'august août agosto augustus',
  'september septembre septiembre settembre setembro',
  'october oktober octobre octubre ottobre outubro',
  'november novembre noviembre novembro',
  'december dezember décembre diciembre dicembre dezembro',
].map((names) => names.split(' '));

const WEEKDAYS = [
  'monday montag lundi lunes lunedì segunda-feira maandag',
  'tuesday dienstag mardi martes martedì terça-feira dinsdag',
  'wednesday weds mittwoch mercredi miércoles mercoledì quarta-feira woensdag',
  'thursday donnerstag jeudi jueves giovedì quinta-feira donderdag',
  'friday freitag vendredi viernes venerdì sexta-feira vrijdag',
  'saturday samstag samedi sábado sabato zaterdag',
  'sunday sonntag dimanche domingo domenica zondag',
].flatMap((names) => names.split(' '));

const beginsOneOf = (names, word) => names.some((name) => name.startsWith(word));

/** 1 to 12 for a month's name in lower case, whole or cut short. Otherwise 0. */
export const monthNamed = (word) =>
  word.length < 3 ? 0 : MONTHS.findIndex((names) => beginsOneOf(names, word)) + 1;

export const isWeekdayName = (word) =>
  /^\p{L}{2}/u.test(word) && beginsOneOf(WEEKDAYS, word.toLowerCase().replace(/\.$/, ''));
