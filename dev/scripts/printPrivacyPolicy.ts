// Prints the app's privacy policy as Markdown, for the web page that both stores ask for.
import germanPolicy from '@/locales/de/privacy.json';
import englishPolicy from '@/locales/en/privacy.json';

for (const { title, summary, sections } of [englishPolicy, germanPolicy]) {
  console.log(`# Keyday: ${title}\n\n${summary}\n`);
  for (const section of Object.values(sections)) {
    console.log(`## ${section.title}\n\n${section.text}\n`);
  }
}
