/** Imports one picture as the Roll does, and throws what the user would be told if that fails. */
export async function importOne(library, uri) {
  const { done, problems } = await library.importPhotos([{ uri, name: "picked" }]);
  if (problems.length > 0) throw new Error(problems[0]);
  return done[0];
}
