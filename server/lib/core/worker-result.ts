import { ApiError } from '@shared/api-error';

/** An `ApiError` loses its class on its way from a worker, so a refusal is returned as plain data. */
export type WorkerResult<Value> =
  { value: Value } | { refusal: Pick<ApiError, 'status' | 'code' | 'message' | 'fields'> };

export function toRefusal({ status, code, message, fields }: ApiError): WorkerResult<never> {
  return { refusal: { status, code, message, fields } };
}

/** Returns the value, or throws the refusal as an `ApiError`. */
export function unwrapResult<Value>(result: WorkerResult<Value>): Value {
  if ('value' in result) return result.value;
  const { status, code, message, fields } = result.refusal;
  throw new ApiError(status, code, message, fields);
}
