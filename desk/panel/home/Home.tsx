import { useSignal } from '@preact/signals';
import { useLayoutEffect, useRef } from 'preact/hooks';
import { words } from '../wording.ts';
import { AddMember } from './AddMember.tsx';
import { SalesToFinish } from './SalesToFinish.tsx';
import { SearchResults } from './SearchResults.tsx';
import { Today } from './Today.tsx';

/** Longer than a scan takes to be lifted out of the field, so that no entry code is searched for. */
const TYPING_PAUSE = 300;
const LONGEST_SEARCH = 100;

/** Stays in place under a member's file, so that going back finds the search or the form as it was. */
export function Home({ isShown }: { isShown: boolean }) {
  const w = words();
  const field = useRef<HTMLInputElement>(null);
  const typed = useSignal('');
  const searched = useSignal('');
  const isAdding = useSignal(false);
  const isSearchShown = isShown && !isAdding.value;

  const search = () => void (searched.value = typed.value.trim().slice(0, LONGEST_SEARCH));
  useLayoutEffect(() => {
    if (typed.value === '') return search();
    const timer = setTimeout(search, TYPING_PAUSE);
    return () => clearTimeout(timer);
  }, [typed.value]);

  const wasLeft = useRef(false);
  useLayoutEffect(() => {
    if (isSearchShown && wasLeft.current) {
      field.current?.focus();
      field.current?.select();
    }
    wasLeft.current = !isSearchShown;
  }, [isSearchShown]);

  return (
    <div hidden={!isShown}>
      {isAdding.value && <AddMember onClose={() => (isAdding.value = false)} />}
      <div class="view" hidden={isAdding.value}>
        <div class="view-header">
          <h2>{w.members}</h2>
          <button class="tinted" onClick={() => (isAdding.value = true)}>
            {w.add.title}
          </button>
        </div>
        <form class="field" role="search" onSubmit={event => (event.preventDefault(), search())}>
          <label for="member-search">{w.search.label}</label>
          <input
            ref={field}
            id="member-search"
            type="search"
            placeholder={w.search.placeholder}
            autocomplete="off"
            spellcheck={false}
            value={typed.value}
            onInput={({ currentTarget }) => (typed.value = currentTarget.value)}
          />
        </form>
        {isSearchShown &&
          (searched.value ? (
            <SearchResults text={searched.value} />
          ) : (
            <>
              <SalesToFinish />
              <Today />
            </>
          ))}
      </div>
    </div>
  );
}
