import { OPERATOR, type Instance } from '../support/instance';

const SEARCHES = {
  search: ['kisan yojna', '"second edition"', '"first edition"', 'subsidy', 'monsoon', 'filetype:pdf', 'withdrawn'],
  images: ['gehun'],
  videos: ['tractor'],
  news: ['किसान'],
};

/** All that a serving instance holds, as its operator can see it. The order of results may change, so it is left out. */
export async function holdingsOf(doorbeen: Instance) {
  const { token } = (await doorbeen.call('POST /api/auth/login', { body: OPERATOR })).body.data;
  const list = async (path) => (await doorbeen.call(`/api/${path}`, { token })).body.data.results;
  const found = {};
  for (const [tab, queries] of Object.entries(SEARCHES))
    for (const q of queries)
      found[`${tab}: ${q}`] = (await list(`${tab}?q=${encodeURIComponent(q)}`))
        .map((result) => `${result.url ?? result.site_data_link}, ${result.site_data_visit ?? 0} visits`)
        .sort();
  const exported = (await doorbeen.run(['export'])).stdout.trim().split('\n');
  return {
    found,
    sites: await list('sites'),
    takedowns: await list('takedowns'),
    reports: await list('errors'),
    pages: exported.map((line) => JSON.parse(line)),
  };
}
