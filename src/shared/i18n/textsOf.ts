import type { i18n, ParseKeys, TFunction, TOptions } from 'i18next';
import { weakMapMemoize } from 'reselect';

/**
 * A translator's `t` that looks each text up once, and after that only fills it in. The lookup is
 * most of a translation's time, and every row of a list would repeat it.
 */
export const textsOf = weakMapMemoize(({ t, services, language }: i18n): TFunction => {
  const lookUp = weakMapMemoize((key: ParseKeys, count?: number, lng?: string): string =>
    t(key, { count, lng, skipInterpolation: true })
  );
  return ((key: ParseKeys, options?: TOptions) => {
    const text = lookUp(key, options?.count, options?.lng);
    if (!options) return text;
    return services.interpolator.interpolate(
      text,
      options.replace ?? options,
      language,
      options as object
    );
  }) as TFunction;
});
