export async function renderOnWhite(steps) {
  const { width, height } = await steps.renderAsync();
  return steps.extent({ width, height, backgroundColor: '#ffffff' }).renderAsync();
}
