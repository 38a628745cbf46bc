import { NoAnswer } from './apiClient';
import { httpClient } from './httpClient';

const download = text => {
  const headers = { 'content-disposition': 'attachment; filename="report.pdf"', 'file-length': '5' };
  jest.spyOn(globalThis, 'fetch').mockResolvedValueOnce(new Response(text, { headers }));
  return httpClient('http://pos.test').call('report', { format: 'pdf' });
};

it('takes a download that was cut short for no answer, and not for a file', async () => {
  expect((await download('whole')).result.bytes).toHaveLength(5);
  await expect(download('who')).rejects.toBeInstanceOf(NoAnswer);
});
