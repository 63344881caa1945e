import { useEffect, useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { ActivityIndicator } from 'react-native-paper';
import { useStore } from 'zustand';
import { statusOf } from '../../../engine/subscription/entitlement';
import { planOf, PRODUCT_IDS, type ProductId } from '../../../engine/subscription/plans';
import type { Product } from '../../../platform/ports/billing';
import { commonWording } from '../../../text/common/wording';
import { subscriptionWording } from '../../../text/subscription/wording';
import { Button } from '../../components/Button';
import { Column, Wrap } from '../../components/layout';
import { Notice } from '../../components/Notice';
import { Screen } from '../../components/Screen';
import { Text } from '../../components/Text';
import { useData } from '../../hooks/useData';
import { useLanguage, useWording } from '../../hooks/useLanguage';
import { useAppNavigation } from '../../navigation/hooks';
import { space } from '../../theme/metrics';
import type { Subscription } from '../service/subscription';
import { useStoreActions } from '../useStoreActions';
import { Pitch } from './Pitch';
import { PlanOption } from './PlanOption';
import { useProducts } from './useProducts';

function RenewalTerms({ product }: { product: Product }): ReactNode {
  const words = useWording(subscriptionWording).paywall;
  const price = `${product.price} ${words.per[planOf(product.productId)]}`;
  return (
    <Text variant="caption" style={styles.small}>
      {product.trialDays ? words.renewsAfterTrial(product.trialDays, price) : words.renews(price)}
    </Text>
  );
}

export function Paywall({ subscription }: { subscription: Subscription }): ReactNode {
  const { billing, membership } = subscription;
  const language = useLanguage();
  const wording = useWording(subscriptionWording);
  const words = wording.paywall;
  const { actions } = useWording(commonWording);
  const navigation = useAppNavigation();
  const { purchase } = useStore(membership.standing);
  const status = statusOf(useData('entitlement'), purchase);
  const { products, retry } = useProducts(billing);
  const { busy, buy, restore } = useStoreActions(membership);
  const [chosenId, setChosenId] = useState<ProductId>();

  // Whenever the purchase arrives. It also keeps a subscriber from buying a second plan.
  useEffect(() => {
    if (status === 'active') navigation.popTo('Tabs', { screen: 'settings' });
  }, [status, navigation]);

  // On Google Play a second plan would be billed beside the pending one.
  const offered = status === 'pending' && purchase ? [purchase.productId] : PRODUCT_IDS;
  const onSale = Array.isArray(products)
    ? offered.flatMap((id) => products.filter(({ productId }) => productId === id))
    : [];
  const chosen = onSale.find(({ productId }) => productId === chosenId) ?? onSale[0];

  return (
    <Screen
      title={wording.title}
      actions={<Button kind="text" label={words.close} onPress={navigation.goBack} />}
      footer={
        chosen && (
          <Button
            kind="filled"
            label={chosen.trialDays ? words.startTrial(chosen.trialDays) : wording.subscribe}
            busy={busy === 'buy'}
            disabled={busy === 'restore'}
            onPress={() => buy(chosen.productId)}
          />
        )
      }
    >
      {status === 'pending' && (
        <Notice tone="warning" title={wording.status.pending} text={wording.about.pending} />
      )}
      <Pitch />
      {products === 'loading' && (
        <ActivityIndicator aria-label={words.loading} style={styles.spinner} />
      )}
      {products === 'unreachable' && (
        <Notice
          tone="danger"
          text={wording.toasts.unreachable}
          action={{ label: actions.retry, onPress: retry }}
        />
      )}
      {chosen && (
        <Column gap="sm" role="radiogroup" aria-label={words.choosePlan}>
          {onSale.map((product) => (
            <PlanOption
              key={product.productId}
              product={product}
              isChosen={product === chosen}
              onChoose={() => setChosenId(product.productId)}
            />
          ))}
        </Column>
      )}
      {chosen && <RenewalTerms product={chosen} />}
      <Text variant="caption" color="textMuted" style={styles.small}>
        {words.billedBy(billing.storeName[language])}
        {'\n'}
        {words.allFree}
      </Text>
      <Button
        kind="text"
        label={wording.restore}
        busy={busy === 'restore'}
        disabled={busy === 'buy'}
        onPress={restore}
      />
      <Wrap gap="xs" style={styles.links}>
        {(['terms', 'privacy'] as const).map((document) => (
          <Button
            key={document}
            kind="text"
            label={words[document]}
            onPress={() => navigation.navigate('Legal', { document })}
          />
        ))}
      </Wrap>
    </Screen>
  );
}

const styles = StyleSheet.create({
  spinner: { padding: space.xxl },
  small: { paddingHorizontal: space.xs },
  links: { justifyContent: 'center' },
});
