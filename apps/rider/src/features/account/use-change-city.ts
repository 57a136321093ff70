import type { CityId } from '@scooter/cities/city';
import { type UseMutationResult, useMutation } from '@tanstack/react-query';
import { api } from '../../data/api';
import { updateMe } from '../../data/me';

export function useChangeCity(): UseMutationResult<unknown, Error, CityId> {
  return useMutation({
    mutationFn: (cityId) => api('PATCH /api/v1/me', { body: { cityId } }),
    onSuccess: (_, cityId) => updateMe({ cityId }),
  });
}
