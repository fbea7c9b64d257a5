import type * as z from 'zod';

import { type Access, type Admitted, admit } from './access';
import type { Call, Operation, RawInput } from './call';
import { withDeadline } from './deadline';
import { identify } from './identify';
import { parseInput } from './parse-input';

export type Context<Rule extends Access, Input> = Admitted<Rule> & { input: Input; call: Call };

interface ReadDefinition<Rule extends Access, Input, Sent, Output> {
  access: Rule;
  input: z.ZodType<Input, Sent>;
  /** For the rare job that may outlast the usual ten seconds. */
  timeoutMs?: number;
  run: (context: Context<Rule, Input>) => Output | Promise<Output>;
}

/** The steps that every operation starts with, once it knows who is calling. */
export const enter = async <Rule extends Access, Input>(
  schema: z.ZodType<Input>,
  admitted: Admitted<Rule>,
  call: Call,
  raw: RawInput,
): Promise<Context<Rule, Input>> => {
  const input = parseInput(
    schema,
    call.readUpload
      ? { ...(await call.readUpload(admitted.account?.id ?? call.address)), ...raw }
      : raw,
  );
  return { ...admitted, input, call };
};

/** An operation that stores nothing, and so opens no transaction. */
export const defineRead = <Rule extends Access, Input, Sent, Output>({
  access,
  input,
  timeoutMs,
  run,
}: ReadDefinition<Rule, Input, Sent, Output>): Operation<Output, Sent> => {
  const read = async (call: Call, raw: RawInput = {}) => {
    const caller = await withDeadline(identify(call, raw));
    const context = await enter<Rule, Input>(input, admit(access, caller), call, raw);
    return withDeadline(Promise.resolve(run(context)), timeoutMs);
  };
  return Object.assign(read, { access });
};
