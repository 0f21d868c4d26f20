/** A deck of two slides, added through the API. */
export async function addDeck(project) {
  const slideKeys = [await outside.uploadCard(project), await outside.uploadCard(project)];
  return project.post('/presentations', { title: 'Seed pitch', durationMin: 30, slideKeys });
}
