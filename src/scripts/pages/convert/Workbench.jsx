import { useTranslation } from 'react-i18next'
import { Tick } from '../../components/Field.jsx'
import { useServices } from '../../components/services.js'
import { ConvertControls } from './ConvertControls.jsx'
import { EngineDownload } from './EngineDownload.jsx'
import { ErrorBox } from './ErrorBox.jsx'
import { useScrollTarget } from './focus.js'
import { Notes } from './Notes.jsx'
import { OptionsFold } from './options/OptionsFold.jsx'
import { useOptions } from './options/useOptions.js'
import { pageRangeProblem } from './options/values.js'
import { Results } from './results/Results.jsx'
import { JOINED } from './state/runs.js'
import { UpdateOffer } from './UpdateOffer.jsx'
import { PasswordForm } from './upload/PasswordForm.jsx'
import { UploadBox } from './upload/UploadBox.jsx'
import { useWorkbench } from './useWorkbench.js'

/** Why files cannot be joined yet. A joined result must not lack one of them without a word. */
function obstacleToJoining(tool, entries) {
    if (tool.merges && entries.length < 2) return 'convert.needsTwo'
    const isUnusable = ({ status, pages, facts }) =>
        status !== 'checking' && (status !== 'ready' || pageRangeProblem(pages, facts.pages))
    return entries.some(isUnusable) ? 'convert.needsEveryFile' : null
}

export function Workbench({ tool }) {
    const { t } = useTranslation()
    const { updates } = useServices()
    const { workbench, box, entries, runs, summary } = useWorkbench(tool)
    const options = useOptions({
        tool,
        entries,
        several: box.several,
        onChange: workbench.runs.clear,
    })
    const uploadSection = useScrollTarget(tool)

    const isJoined = Boolean(tool.merges || (box.several && options.values.combine))
    const single = box.several ? null : entries[0]
    const wholeRun = runs.get(single?.id ?? JOINED)
    const failure = single?.failure ?? wholeRun?.failure
    const obstacle = isJoined && obstacleToJoining(tool, entries)
    const hasFile = entries.length > 0 && single?.status !== 'checking'

    return (
        <div className="plate workbench">
            <section ref={uploadSection} className="flow" aria-labelledby="upload-heading">
                <div className="spread-row">
                    <h2 id="upload-heading">
                        {box.several ? t('upload.headingSeveral') : t('upload.heading')}
                    </h2>
                    {!tool.merges && (
                        <Tick
                            isSwitch
                            label={t('upload.several')}
                            checked={box.several}
                            onChange={workbench.setSeveral}
                        />
                    )}
                </div>
                <UploadBox {...{ tool, workbench, box, entries, runs, isJoined }} />
                {single && (
                    <PasswordForm entry={single} onSubmit={workbench.entries.unlock} autoFocus />
                )}
                {updates && !entries.length && <UpdateOffer updates={updates} />}
            </section>

            {hasFile && (
                <section className="flow" aria-labelledby="convert-heading">
                    <h2 id="convert-heading">
                        {summary.isComplete ? t('convert.complete') : t('convert.ready')}
                    </h2>
                    <Notes notes={[...(single?.facts?.notes ?? []), ...(wholeRun?.notes ?? [])]} />
                    <OptionsFold options={options} disabled={summary.isConverting} />
                    {failure && (
                        <ErrorBox
                            failure={failure}
                            file={single?.file}
                            onRetry={() => workbench.retry(single)}
                        />
                    )}
                    <EngineDownload />
                    {summary.isComplete ? (
                        <Results
                            tool={tool}
                            summary={summary}
                            stem={options.stem}
                            pages={options.values.pages}
                            isBatch={box.several && !isJoined}
                        />
                    ) : (
                        <ConvertControls
                            tool={tool}
                            summary={summary}
                            isJoined={isJoined}
                            hint={obstacle && t(obstacle)}
                            isBlocked={Boolean(failure || obstacle) || !options.areValid}
                            onConvert={() =>
                                workbench.convert({ options: options.values, isJoined })
                            }
                            onCancel={workbench.runs.cancel}
                        />
                    )}
                </section>
            )}
        </div>
    )
}
