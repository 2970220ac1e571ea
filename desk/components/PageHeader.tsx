import { gymName, language, messages } from '../i18n/language.ts';

export function PageHeader({ title = messages().labels.title }: { title?: string }) {
  const other = language.value === 'en' ? 'fr' : 'en';
  return (
    <header>
      <div>
        <p class="eyebrow">{gymName}</p>
        <h1>{title}</h1>
      </div>
      <button class="outlined" lang={other} onClick={() => language.choose(other)}>
        {messages().labels.otherLanguage}
      </button>
    </header>
  );
}
