import { Row, RowGroup } from '@components/common/Rows'
import { Page } from '@components/common/Screen'
import { MODEL_CREDITS } from '@lib/detect/credits'
import libraries from '@lib/licences/libraries.json'
import { router } from 'expo-router'

export function LicencesScreen() {
  return (
    <Page title="Licences">
      <RowGroup title="Models">
        {MODEL_CREDITS.map(({ name, job, authors, licence, trainedOn }) => (
          <Row
            key={name}
            label={name}
            detail={`${job}. ${licence}.\nBy ${authors}.\nTraining data: ${trainedOn}.`}
          />
        ))}
      </RowGroup>
      <RowGroup title="Libraries">
        {libraries.map(({ name, licence }) => (
          <Row
            key={name}
            label={name}
            detail={licence}
            onPress={() =>
              router.push({ pathname: '/settings/licence', params: { name } })
            }
          />
        ))}
      </RowGroup>
    </Page>
  )
}
