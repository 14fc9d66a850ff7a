import { SIGN_IN_FAILED_MESSAGE, type SignInOffer } from '@groundstamp/core';
import { useEffect, type ReactElement } from 'react';
import { hasCode } from '@/api/api-error';
import { ProviderButton } from '@/platform/provider-button';
import { signInFlow } from '@/platform/sign-in';
import { Notice } from '@/ui/notice';
import { Loading } from '@/ui/query-view';
import { useSignIn } from './queries';

export function SignInButtons({ offers }: { offers: SignInOffer[] }): ReactElement {
  const { mutate, isPending, error } = useSignIn();

  useEffect(() => {
    if (signInFlow.isReturning()) mutate(() => signInFlow.resume());
  }, [mutate]);

  if (isPending) return <Loading />;
  return (
    <>
      {error && <Notice error>{hasCode(error, 'NO_PASSPORT') ? error.message : SIGN_IN_FAILED_MESSAGE}</Notice>}
      {offers.map((offer) => (
        <ProviderButton
          key={offer.provider}
          provider={offer.provider}
          onPress={() => mutate(() => signInFlow.begin(offer))}
        />
      ))}
    </>
  );
}
