import { SubmissionReply, SubmissionRequest } from '@pollwitness/core/api/submissions';
import { fromHex } from '@pollwitness/core/crypto/bytes';
import { isSignedByUsableKey } from '@pollwitness/core/crypto/ed25519';
import { signReceipt } from '@pollwitness/core/record/receipt';
import { Counter } from 'prom-client';
import { NEEDS_TOKEN } from '../../http/openapi';
import { Refusal } from '../../http/refusal';
import { fairShare } from '../../http/share';
import { entryOf } from '../../record/append';
import type { Feature } from '../feature';
import type { Submission } from './facts';
import { openIntake } from './intake';
import { refuse } from './rules';
import { inSlices } from './slices';

/** For each account. */
const MAX_AT_ONCE = 100;

const schema = {
  summary: 'File a signed report',
  security: NEEDS_TOKEN,
  body: SubmissionRequest,
  response: { 201: SubmissionReply },
};

function checked(signed: SubmissionRequest & { userId: string }): Submission {
  const { payload, signature } = signed;
  if (payload.practice) throw refuse('practice', 'Practice reports stay on the phone.');
  const submission = entryOf(signed);
  // Sign-in lets only usable keys join an account, and the intake refuses any other.
  if (isSignedByUsableKey(signature, fromHex(submission.payloadHash), payload.publicKey)) return submission;
  throw refuse('bad_signature', 'The signature does not match the report.');
}

export const submissions: Feature = {
  routes(app, ctx) {
    const inShare = fairShare(MAX_AT_ONCE);
    const check = inSlices(checked);
    const submit = openIntake(ctx);
    const receipts = new Counter({
      name: 'pollwitness_reports_total',
      help: 'Receipts given for reports',
      registers: [ctx.metrics],
    });

    // The token is checked before the body is judged, so a stranger learns nothing from the rules.
    app.post(
      '/submissions',
      { schema, attachValidation: true, config: { filing: 'end' } },
      (request, reply) =>
        ctx.backlog.track(async (): Promise<SubmissionReply> => {
          const userId = await ctx.sessions.requireAccount(request);
          if (request.validationError) throw request.validationError;
          const { payload, signature } = request.body;
          const outcome = await inShare(userId, async () =>
            submit(await check({ payload, signature, userId })),
          );
          if (outcome instanceof Refusal) throw outcome;
          receipts.inc();
          reply.code(201);
          return {
            id: payload.id,
            seq: outcome.seq,
            prevHash: outcome.prevHash,
            recordHash: outcome.recordHash,
            receipt: signReceipt(ctx.trust.origin, outcome, ctx.keys.operator),
          };
        }),
    );
  },
};
