import { Hono } from 'hono';
import { readBytes, SMALL_BODY_BYTES } from '../http/bodies';
import { clientAddress } from '../http/client-address';
import type { HttpEnv, RequestContext } from '../http/context';
import { refusalFor, setRefusalHead } from '../http/failures';
import type { Services } from '../services';
import { deletionDone, deletionForm, problemOf, submitDeletion } from './delete-account';
import { PAGE_POLICY, type Markup } from './layout';
import { privacyPage } from './privacy';

async function show(c: RequestContext, markup: Markup): Promise<Response> {
  c.header('Content-Security-Policy', PAGE_POLICY);
  return c.html(await markup);
}

export function pages(services: Services): Hono<HttpEnv> {
  const { clock, settings } = services;
  return new Hono<HttpEnv>()
    .get('/privacy', c => show(c, privacyPage(services)))
    .get('/delete-account', c => show(c, deletionForm()))
    .post('/delete-account', async c => {
      const { incoming } = c.env;
      let form: URLSearchParams | undefined;
      try {
        form = new URLSearchParams(String(await readBytes(incoming, SMALL_BODY_BYTES)));
        await submitDeletion(services, form, clientAddress(incoming, settings.trustedProxies));
        return await show(c, deletionDone());
      } catch (error) {
        const refusal = refusalFor(c, error);
        setRefusalHead(c, refusal, clock);
        return show(c, deletionForm(form, problemOf(refusal, clock())));
      }
    });
}
