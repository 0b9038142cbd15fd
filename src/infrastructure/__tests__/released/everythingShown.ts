/** All that the app shows a user from its database, as plain JSON. */
export async function everythingShown(useCases) {
  const { projects, datasets, imports, pins, crms, charts, reports, map, settings, tiles } =
    useCases;

  async function ofDataset(dataset) {
    const { ids, readingNumbers, types, crmIds, originalRows, positions } =
      await datasets.samples(dataset);
    const { setAside, unreadable, instruments } = await datasets.importRecord(dataset.id);
    return {
      dataset,
      samples: { ids, readingNumbers, types, crmIds, originalRows, positions },
      record: { setAside, unreadable, instruments },
      readings: await datasets.mapElements(dataset, dataset.elements, (readings) => readings),
      lastRow: await imports.sourceRow(dataset, dataset.rowCount - 1),
      charts: await charts.list(dataset.id),
      reports: await reports.list(dataset.id),
      reportDraft: await reports.draft(dataset.id),
      mapView: await map.view(dataset),
    };
  }

  const ofProject = async (project) => ({
    project,
    pins: await pins.list(project.id),
    datasets: await Promise.all((await datasets.list(project.id)).map(ofDataset)),
  });

  const shown = {
    projects: await Promise.all((await projects.list()).map(ofProject)),
    crms: (await crms.list()).filter(({ builtIn }) => !builtIn),
    settings: await settings.get(),
    streetCredit: (await tiles.layerSource('street')).credit,
  };
  return JSON.parse(
    JSON.stringify(shown, (_, value) => (ArrayBuffer.isView(value) ? Array.from(value) : value)),
  );
}
