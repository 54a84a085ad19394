import classNames from 'classnames'
import { useCallback } from 'react'

function FilePicture({ source, alt, className }) {
    const show = useCallback(
        (image) => {
            const address = URL.createObjectURL(source)
            image.src = address
            return () => URL.revokeObjectURL(address)
        },
        [source],
    )
    return <img ref={show} className={className} alt={alt} decoding="async" />
}

function DrawnPicture({ source, alt, className }) {
    const draw = useCallback(
        (canvas) => {
            Object.assign(canvas, { width: source.width, height: source.height })
            canvas.getContext('2d').drawImage(source, 0, 0)
            return () => (canvas.width = 0)
        },
        [source],
    )
    return (
        <canvas ref={draw} className={className} role="img" aria-label={alt} aria-hidden={!alt} />
    )
}

/**
 * Shows an ImageBitmap, or a Blob that moves or is a drawing. A browser keeps the pixels of each image
 * element long after it has gone, and stalls the page while it decodes them, so bitmaps are the rule.
 */
export function Picture({ className, ...picture }) {
    const Kind = picture.source instanceof Blob ? FilePicture : DrawnPicture
    return <Kind {...picture} className={classNames('picture', className)} />
}
