import lock from "@/package-lock.json";
import { allowScripts } from "@/package.json";
import functionsLock from "@/services/functions/package-lock.json";
import { dependencies } from "@/services/functions/package.json";

const installedBy = ({ packages }) =>
  Object.entries(packages)
    .filter(([path, { link }]) => path.includes("node_modules/") && !link)
    .map(([path, entry]) => ({ ...entry, name: path.split("node_modules/").at(-1) }));

const idOf = ({ name, version, integrity }) => `${name}@${version} ${integrity}`;

test("each install script is allowed or denied, since npm 12 skips the rest", () => {
  const scripted = installedBy(lock).filter(({ hasInstallScript }) => hasInstallScript);
  expect(new Set(scripted.map(({ name }) => name))).toEqual(new Set(Object.keys(allowScripts)));
});

test("the functions deploy the versions that are tested (npm run lock:functions)", () => {
  expect(functionsLock.packages[""].dependencies).toEqual(dependencies);
  const tested = new Set(installedBy(lock).map(idOf));
  expect(
    installedBy(functionsLock)
      .map(idOf)
      .filter((id) => !tested.has(id)),
  ).toEqual([]);
});

test("no lockfile ties an install to one registry", () => {
  expect([lock, functionsLock].flatMap(installedBy).filter(({ resolved }) => resolved)).toEqual([]);
});
