export const SUCCESS_RESULT = 200;
export const SESSION_EXPIRED_RESULT = 501;
export const SYSTEM_ERROR_MESSAGE = '系统错误';
export const GENERIC_FAILURE_MESSAGE = '出问题了';

export interface ApiError {
  /** The envelope's result; undefined if no envelope arrived. */
  result?: number;
  message: string;
  /** Messages by dotted field path, such as `rule.prices.0.unit_price`. */
  fieldErrors: Record<string, string>;
}

export function isApiError(error: unknown): error is ApiError {
  return typeof error === 'object' && error !== null && 'fieldErrors' in error;
}

export function getErrorMessage(error: unknown): string {
  return isApiError(error) ? error.message : SYSTEM_ERROR_MESSAGE;
}
