import { useReducer, useState } from "react";
import { readHealthFile } from "@/dev/health/readFile";
import { PEOPLE, type PersonId } from "@/dev/people/people";
import { explain } from "@/lib/errors";
import { isoDate } from "@/lib/time/days";
import { todayAt } from "@/lib/time/zones";
import { choices } from "./choices";
import { moveClock, pickPerson, pickScenario, stage, stageMoment } from "./stage";

const STEPS = [-30, -1, 1, 7];

function FileLoader() {
  const [progress, setProgress] = useState<number | null>(null);
  const [error, setError] = useState<string | null>(null);

  async function load(input: HTMLInputElement) {
    const file = input.files?.[0];
    if (!file) return;
    setError(null);
    setProgress(0);
    try {
      const { timeZone } = Intl.DateTimeFormat().resolvedOptions();
      await pickScenario(
        await readHealthFile(file, { timeZone, onProgress: setProgress }),
        file.name,
      );
    } catch (failure) {
      setError(explain(failure, "The file could not be read."));
      setProgress(null);
      input.value = "";
    }
  }

  return (
    <>
      <label>
        Apple Health export or scenario
        <input type="file" accept=".zip,.xml,.json" onChange={({ target }) => void load(target)} />
      </label>
      {progress !== null && <progress aria-label="File read" value={progress} />}
      {error !== null && <p role="alert">{error}</p>}
    </>
  );
}

export function Panel() {
  const [, redraw] = useReducer((count: number) => count + 1, 0);
  return (
    <aside className="panel" aria-label="Preview controls">
      <p>
        <strong>Evenkeel preview.</strong> The people are made up. A file that you load stays in
        this browser, unencrypted, until you pick another person.
      </p>
      <label>
        Person
        <select
          value={stage.person}
          onChange={({ target }) => void pickPerson(target.value as PersonId)}
        >
          {stage.person === "file" && <option value="file">{stage.fileName}</option>}
          {Object.entries(PEOPLE).map(([id, { label }]) => (
            <option key={id} value={id}>
              {label}
            </option>
          ))}
        </select>
      </label>
      <FileLoader />
      <fieldset>
        <legend>Clock: {isoDate(todayAt(stageMoment()))}</legend>
        {STEPS.map((days) => (
          <button
            key={days}
            onClick={() => {
              moveClock(days);
              redraw();
            }}
          >
            {days > 0 ? `+${days}` : `−${-days}`} d
          </button>
        ))}
      </fieldset>
      {choices.map((choice) => (
        <label key={choice.label}>
          {choice.label}
          <select
            name={choice.label}
            defaultValue={choice.get()}
            onChange={({ target }) => choice.set(target.value)}
          >
            {Object.entries(choice.options).map(([value, label]) => (
              <option key={value} value={value}>
                {label}
              </option>
            ))}
          </select>
        </label>
      ))}
    </aside>
  );
}
