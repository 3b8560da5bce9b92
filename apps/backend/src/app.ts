// The Express app: headers, rate limit, the one route, and one place where errors are answered.
import cors from 'cors';
import express, { type Express } from 'express';
import { ipKeyGenerator, rateLimit } from 'express-rate-limit';
import helmet from 'helmet';
import type { Settings } from './config/settings';
import { answerFailure, HttpFailure } from './middleware/failures';
import { suggestionsRoute } from './routes/suggestions';
import type { Suggest } from './services/suggest';

/** Some proxies forward the caller's port too, which changes with each connection. */
const withoutPort = (address: string) => address.replace(/^(?:\[(.+)\]|([^:]+))(?::\d+)?$/, '$1$2');
export function buildApp(settings: Settings, suggest: Suggest): Express {
  return express()
    .set('trust proxy', settings.trustedProxies)
    .set('etag', false)
    .use(helmet())
    .use(cors({ methods: 'POST', allowedHeaders: 'Content-Type', maxAge: 86_400 }))
    .use(
      rateLimit({
        windowMs: 60_000,
        limit: settings.requestsPerMinute,
        standardHeaders: true,
        legacyHeaders: false,
        keyGenerator: ({ ip = '' }) => ipKeyGenerator(withoutPort(ip)),
        // Its self-checks print request headers and addresses.
        validate: false,
        handler: (_request, _response, next) => next(new HttpFailure(429)),
      }),
    )
    .use(suggestionsRoute(suggest))
    .use((_request, _response, next) => next(new HttpFailure(404)))
    .use(answerFailure);
}
