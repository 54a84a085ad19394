const ANNOUNCED_STEP = 25

export function ProgressBar({ label, fraction, isQuiet }) {
    const percent = Math.floor(fraction * 100)
    return (
        <div className="progress-line">
            <div
                className="progress"
                role="progressbar"
                aria-label={label}
                aria-valuenow={percent}
                aria-valuemin={0}
                aria-valuemax={100}
            >
                <div className="progress-bar" style={{ scale: `${percent}% 1` }} />
            </div>
            <span className="figures" aria-hidden="true">
                {percent}%
            </span>
            {!isQuiet && (
                <span className="visually-hidden" role="status">
                    {`${label}: ${percent - (percent % ANNOUNCED_STEP)}%`}
                </span>
            )}
        </div>
    )
}
