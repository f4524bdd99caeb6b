import { once } from 'node:events';
import { afterEach, describe, expect, it, vi } from 'vitest';
import {
  coachOn,
  options,
  remoteCoach,
  reply,
  request,
  serve,
  STATION,
  stream,
} from '../../__tests__/support';
import { remoteEngine } from '../remote';

afterEach(() => vi.unstubAllEnvs());

describe('the remote engine', () => {
  it('streams with limits, thinking off and a plain schema, and never names the caller', async () => {
    const { coach, received } = await remoteCoach(reply(STATION), { key: 'secret' });
    await coach.say(request(), options({ caller: 'account-42' }));
    const [{ body, headers, url }] = received;
    expect([url, headers.authorization]).toEqual(['/v1/chat/completions', 'Bearer secret']);
    expect(body).toMatchObject({
      model: 'scripted',
      stream: true,
      max_tokens: expect.any(Number),
      temperature: expect.any(Number),
      reasoning_effort: 'none',
      chat_template_kwargs: { enable_thinking: false },
      response_format: { type: 'json_schema' },
    });
    expect(JSON.stringify(body)).not.toMatch(/pattern|uniqueItems|account-42/);
  });

  it('lets no OPENAI_ variable into a request', async () => {
    for (const name of ['API_KEY', 'ADMIN_KEY', 'ORG_ID', 'PROJECT_ID'])
      vi.stubEnv(`OPENAI_${name}`, 'leak');
    vi.stubEnv('OPENAI_CUSTOM_HEADERS', 'x-extra: leak');
    const { coach, received } = await remoteCoach(reply(STATION));
    await coach.say(request(), options());
    expect(JSON.stringify(received)).not.toMatch(/leak|authorization/);
  });

  it('takes an empty address for an error, not for the default of the library', async () => {
    const send = vi.spyOn(globalThis, 'fetch').mockRejectedValue(new Error('blocked'));
    expect((await coachOn(remoteEngine({ url: '', model: 'any' })).settled()).state).toBe(
      'unavailable'
    );
    expect(send).not.toHaveBeenCalled();
    send.mockRestore();
  });

  it.each([
    [400, 'bad_reply'],
    [401, 'model_unavailable'],
    [404, 'model_unavailable'],
    [429, 'busy'],
    [500, 'model_unavailable'],
    [503, 'model_loading'],
  ])('turns a %i into %s, asking once and passing on none of its words', async (status, code) => {
    const { coach, received } = await remoteCoach(response =>
      response.writeHead(status).end('internal detail')
    );
    const error = await coach.say(request(), options()).catch(refusal => refusal);
    expect(error.code).toBe(code);
    expect(error.message).not.toContain('detail');
    expect(received).toHaveLength(1);
  });

  it('reports a refusal by the model', async () => {
    const { coach } = await remoteCoach(response => stream(response, '', 'content_filter'));
    await expect(coach.say(request(), options())).rejects.toMatchObject({ code: 'refused' });
    await expect(coach.free(request(), options())).rejects.toMatchObject({ code: 'refused' });
  });

  it('does not take a web page for a reply', async () => {
    const url = await serve((_, response) => response.end('<html>Welcome</html>'));
    expect((await coachOn(remoteEngine({ url, model: 'any' })).settled()).state).toBe(
      'unavailable'
    );
  });

  it('closes the stream when the learner hangs up', async () => {
    let closed;
    const { coach } = await remoteCoach(response => {
      closed = once(response, 'close');
      stream(response, reply(STATION).slice(0, -2), null);
    });
    const hangUp = new AbortController();
    const onSuggestion = () => hangUp.abort(new Error('gone'));
    await expect(
      coach.say(request(), options({ signal: hangUp.signal, onSuggestion }))
    ).rejects.toThrow('gone');
    await closed;
  });

  it('names a wrong key, and follows the server until it is ready', async () => {
    const statuses = [503, 401];
    const url = await serve((_, response) =>
      statuses.length > 0 ? response.writeHead(statuses.shift()).end() : stream(response, 'Yes')
    );
    const events = [];
    const coach = coachOn(
      remoteEngine({ url, model: 'any', onEvent: event => events.push(event) })
    );
    expect((await coach.settled()).state).toBe('unavailable');
    await vi.waitUntil(() => coach.status().state === 'ready', { timeout: 20_000 });
    expect(events).toEqual([
      { type: 'loading' },
      {
        type: 'unavailable',
        cause: expect.stringContaining('401'),
        waysOut: [expect.stringContaining('PHRASE_MODEL_KEY')],
      },
      { type: 'ready' },
    ]);
  });

  it('sends photos to a model that has shown that it sees', async () => {
    const { coach, received } = await remoteCoach('It is a menu.', { sees: true });
    expect(coach.status().photos).toBe('seen');
    await coach.free(request({ photos: [Uint8Array.of(1), Uint8Array.of(2)] }), options());
    expect(received[0].body.messages.at(-1).content).toMatchObject([
      { image_url: { url: 'data:image/jpeg;base64,AQ==' } },
      { image_url: { url: 'data:image/jpeg;base64,Ag==' } },
      { text: expect.stringContaining('Where is the station?') },
    ]);
    expect((await remoteCoach('')).coach.status().photos).toBe('text-only');
  });
});
