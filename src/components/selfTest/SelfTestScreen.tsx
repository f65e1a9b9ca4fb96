import { Button } from '@components/common/Button'
import { Row, RowGroup } from '@components/common/Rows'
import { Page } from '@components/common/Screen'
import { Body } from '@components/common/Text'
import { useLongJob } from '@hooks/useLongJob'
import { SELF_TEST_PARTS } from '@state/selfTest/parts'
import {
  runSelfTest,
  type SelfTestResult,
  type SelfTestResults,
} from '@state/selfTest/run'

function PartRow({ name, outcome }: { name: string; outcome?: SelfTestResult }) {
  if (!outcome) return <Row label={name} />
  const verdict = `${outcome.failure ? 'Failed' : 'Passed'} in ${outcome.ms} ms`
  return (
    <Row label={name} detail={outcome.failure ?? undefined}>
      <Body
        aria-label={`${name}: ${verdict}`}
        color={outcome.failure ? '$danger' : '$success'}
      >
        {verdict}
      </Body>
    </Row>
  )
}

export function SelfTestScreen() {
  const { status, start } = useLongJob<SelfTestResults, SelfTestResults>()
  const isRunning = status.state === 'running'
  const outcomes = isRunning
    ? status.update
    : status.state === 'done'
      ? status.result
      : undefined
  return (
    <Page
      title="Self-test"
      footer={<Button label="Run" busy={isRunning} onPress={() => start(runSelfTest)} />}
    >
      <RowGroup note="Runs each native part on generated input. It saves nothing and buys nothing.">
        {Object.keys(SELF_TEST_PARTS).map((name) => (
          <PartRow key={name} name={name} outcome={outcomes?.[name]} />
        ))}
      </RowGroup>
    </Page>
  )
}
