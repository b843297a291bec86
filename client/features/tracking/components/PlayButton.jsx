import Button from '@/components/Button';

export default function PlayButton({ isPlaying, onChange }) {
    return (
        <Button
            iconOnly
            kind="primary"
            icon={isPlaying ? 'pause' : 'play'}
            title={isPlaying ? 'Pause' : 'Play'}
            onPress={() => onChange(!isPlaying)}
        />
    );
}
