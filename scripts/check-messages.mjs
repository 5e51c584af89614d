// Fails if a catalog lacks a message that the code has, keeps one that it has not, or changes a
// message's variables.
import { getCatalogs } from '@lingui/cli/api';
import { getConfig } from '@lingui/conf';
import { compileMessageOrThrow } from '@lingui/message-utils/compileMessage';

function variablesIn(tokens) {
  return [tokens].flat().flatMap((token) => {
    if (typeof token === 'string') return [];
    const [name, , choices] = token;
    const forms = Object.entries(choices ?? {}).filter(([form]) => form !== 'offset');
    return [name, ...forms.flatMap(([, form]) => variablesIn(form))];
  });
}

const variablesOf = (text) => [...new Set(variablesIn(compileMessageOrThrow(text)))].sort().join();

function problemWith(message, translation) {
  if (message === undefined) return 'is no longer used';
  if (!translation) return 'is missing';
  try {
    return variablesOf(message) === variablesOf(translation) ? null : 'has other variables';
  } catch {
    return 'cannot be parsed';
  }
}

const config = getConfig();
const [catalog] = await getCatalogs(config);
const inCode = await catalog.collect();
let problems = 0;
for (const language of config.locales) {
  const translated = await catalog.read(language);
  for (const [id, { message }] of Object.entries({ ...translated, ...inCode })) {
    const problem = problemWith(inCode[id]?.message, translated[id]?.translation);
    if (!problem) continue;
    problems += 1;
    console.error(`locales/${language}.po: "${message}" ${problem}`);
  }
}
console.log(`${Object.keys(inCode).length} messages, ${problems} problems`);
process.exitCode = problems > 0 ? 1 : 0;
