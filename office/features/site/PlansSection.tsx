import { Button, Group, Tabs, Text } from '@mantine/core';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { usePlans, useUpdatePlan } from '../../../src/features/plans/api/plans';
import { toPlanSource } from '../../../src/features/plans/planSource';
import { useApi, type Schemas } from '../../../src/shared/api';
import { EmptyState } from '../../shared/ui/EmptyState';
import { Icon } from '../../shared/ui/Icon';
import { InlineMessage } from '../../shared/ui/InlineMessage';
import { LoadingBlock } from '../../shared/ui/LoadingState';
import { QueryContent } from '../../shared/ui/QueryContent';
import { Section } from '../../shared/ui/Section';
import { useErrorToast } from '../../shared/ui/useErrorToast';
import { useSearchParam } from '../../shared/useSearchParam';
import { LazyChoosePlanFile } from './lazyDialogs';
import { PinnedPlan } from './PinnedPlan';
import { PlanMenu } from './PlanMenu';
import { PlanRepairActions } from './PlanRepairActions';
import styles from './PlansSection.module.css';

type Plan = Schemas['Plan'];

function PinCheckNotice({ plan }: { plan: Plan }): ReactElement {
  const { t } = useTranslation();
  const showError = useErrorToast();
  const { mutate, isPending } = useUpdatePlan(plan.id);

  function confirmPins(): void {
    mutate(
      { version: plan.version, needsPinCheck: false },
      {
        onError: showError,
      },
    );
  }

  return (
    <InlineMessage
      tone="warning"
      action={
        <Button
          variant="default"
          size="xs"
          flex="none"
          loading={isPending}
          onClick={confirmPins}
        >
          {t('plans.pinCheck.confirm')}
        </Button>
      }
    >
      {t('plans.pinCheck.message')}
    </InlineMessage>
  );
}

function PlanContent({ plan }: { plan: Plan }): ReactElement {
  const { t } = useTranslation();
  const source = toPlanSource(useApi(), plan);
  if (!source) {
    const reason = plan.isMissing ? 'missing' : 'unreadable';
    return (
      <EmptyState
        icon="imageBroken"
        title={t(`plans.${reason}.title`)}
        message={t(`plans.${reason}.message`)}
        action={<PlanRepairActions plan={plan} />}
      />
    );
  }
  return (
    <>
      {plan.needsPinCheck && <PinCheckNotice plan={plan} />}
      <PinnedPlan source={source} />
    </>
  );
}

export function PlansSection({
  projectId,
}: {
  projectId: string;
}): ReactElement {
  const { t } = useTranslation();
  const query = usePlans(projectId);
  const [planId, setPlanId] = useSearchParam('plan', '');
  const [isAdding, setIsAdding] = useState(false);
  const plan = query.data?.find(({ id }) => id === planId) ?? query.data?.[0];

  return (
    <Section
      title={t('plans.title')}
      actions={
        <Group gap="sm" wrap="nowrap">
          <Button
            variant="default"
            leftSection={<Icon name="add" size={18} />}
            onClick={() => setIsAdding(true)}
          >
            {t('office.site.addPlan')}
          </Button>
          {plan && <PlanMenu key={plan.id} plan={plan} />}
        </Group>
      }
    >
      <QueryContent query={query} loading={<LoadingBlock height={420} />}>
        {plans =>
          plan ? (
            <Tabs value={plan.id} onChange={id => setPlanId(id ?? '')} mt={-12}>
              <Tabs.List aria-label={t('plans.title')}>
                {plans.map(({ id, name, openCount }) => (
                  <Tabs.Tab key={id} value={id} title={name}>
                    <Group gap={6} wrap="nowrap">
                      <Text span inherit truncate maw={200}>
                        {name}
                      </Text>{' '}
                      {openCount > 0 && (
                        <Text span size="xs" c="dimmed" lh={1}>
                          {t('plans.openCount', { count: openCount })}
                        </Text>
                      )}
                    </Group>
                  </Tabs.Tab>
                ))}
              </Tabs.List>
              <Tabs.Panel
                key={plan.id}
                value={plan.id}
                className={styles.panel}
              >
                <PlanContent plan={plan} />
              </Tabs.Panel>
            </Tabs>
          ) : (
            <EmptyState
              icon="plan"
              title={t('site.plans.empty.title')}
              message={t('site.plans.empty.message')}
            />
          )
        }
      </QueryContent>
      {isAdding && (
        <LazyChoosePlanFile
          projectId={projectId}
          onClose={() => setIsAdding(false)}
        />
      )}
    </Section>
  );
}
