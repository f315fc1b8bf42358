import { transport } from '../transport';

const answering = (status, headers) =>
  transport.get('/anything', {
    adapter: async (config) => ({ status, headers, config, statusText: '', data: '' }),
  });

test('an empty reply is a success', async () => {
  await expect(answering(204, {})).resolves.toMatchObject({ status: 204 });
});

test("a Wi-Fi portal's page is not our server", async () => {
  await expect(answering(200, { 'content-type': 'text/html' })).rejects.toMatchObject({
    temporary: true,
  });
});
