import { apiAddress } from '@api/address';
import { ApiError } from '@api/contracts';
import { httpAccountApi } from '@api/http';

export function accountApi() {
  const address = apiAddress();
  if (!address) throw new ApiError('offline');
  return httpAccountApi(address);
}
