import { skipToken, useQuery } from '@tanstack/react-query';
import { useEffect, useRef } from 'react';
import { type UseFormReturn, useWatch } from 'react-hook-form';
import useLatestCallback from 'use-latest-callback';
import * as v from 'valibot';
import { orThrow } from '@core/outcome';
import { PostcodeSchema } from '@domain/membership/fields';
import { lookUpPostcode, type PostalArea } from '@domain/store/calls';
import type { Delivery } from '@domain/store/delivery';
import { runtime } from '@application/runtime/runtime';

interface PostcodeFill {
  isUnknown: boolean;
  /** The postcode's areas, while the form names none of them. */
  choices: PostalArea[];
  choose(area: PostalArea): void;
}

/** As much of an address as all of a postcode's areas share, if that reaches the city. */
function commonArea([first, ...others]: PostalArea[]): PostalArea | undefined {
  if (!first || others.some(({ city }) => city !== first.city)) return undefined;
  return others.length > 0 ? { ...first, town: '' } : first;
}

/** Fills in the prefecture and city when the postcode changes, but never over a city that was just typed. */
export function usePostcodeFill({ control, getValues, setValue }: UseFormReturn<Delivery>): PostcodeFill {
  const [typed, city] = useWatch({ control, name: ['address.postcode', 'address.city'] });
  const filled = useRef({ typed, city });
  const parsed = v.safeParse(PostcodeSchema, typed);
  const postcode = parsed.success ? parsed.output : undefined;
  const { data: areas, isError } = useQuery({
    queryKey: ['member', 'postcode', postcode],
    queryFn: postcode ? async () => orThrow(await runtime.api.call(lookUpPostcode, { postcode })).items : skipToken,
    staleTime: Infinity,
  });

  function choose(area: PostalArea): void {
    filled.current = { typed, city: area.city + area.town };
    setValue('address.prefecture', area.prefecture, { shouldValidate: true });
    setValue('address.city', filled.current.city, { shouldValidate: true });
  }

  const fill = useLatestCallback((area: PostalArea) => {
    if (city === '' || (city === filled.current.city && typed !== filled.current.typed)) choose(area);
    else if (!getValues('address.prefecture'))
      setValue('address.prefecture', area.prefecture, { shouldValidate: true });
  });
  useEffect(() => {
    const area = commonArea(areas ?? []);
    if (area) fill(area);
  }, [areas, fill]);

  const isNamed = areas?.some((area) => city.startsWith(area.city + area.town));
  return { isUnknown: isError || areas?.length === 0, choices: areas && !isNamed ? areas : [], choose };
}
