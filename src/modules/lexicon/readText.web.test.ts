import { readText } from './readText.web';

const respondWith = (response) => jest.spyOn(globalThis, 'fetch').mockResolvedValue(response);

afterEach(() => jest.restoreAllMocks());

test('a character that arrives in two pieces is decoded whole', async () => {
  const bytes = new TextEncoder().encode('长高𰻝');
  const body = new ReadableStream({
    start(controller) {
      for (const byte of bytes) controller.enqueue(Uint8Array.of(byte));
      controller.close();
    },
  });
  respondWith(new Response(body));

  await expect(readText('/dictionary.txt')).resolves.toBe('长高𰻝');
});

test('an error page is not taken for the file', async () => {
  respondWith(new Response('Not found', { status: 404 }));

  await expect(readText('/dictionary.txt')).rejects.toThrow('404');
});
