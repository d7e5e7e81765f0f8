import { type ComponentProps, type ComponentType, createElement } from 'react';

import { Pending } from '@/components/ui/Notice';

import type * as LaterCode from './laterCode';
import { useLaterCode } from './useLaterCode';

type Parts = Omit<typeof LaterCode, 'screens' | 'startBackgroundWork'>;

/** Part of a page that is not in the first download. It shows nothing until its code is in. */
export const laterPart = <Name extends keyof Parts>(name: Name) =>
  function LaterPart(props: ComponentProps<Parts[Name]>) {
    const code = useLaterCode();
    if (code.data) return createElement(code.data[name] as ComponentType<object>, props as object);
    return code.isError && <Pending of={code} />;
  };
