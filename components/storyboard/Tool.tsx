import { Icon, type IconName, Tap, type TapProps, Text } from '@/components/ui';

/** An icon over its name, so that four fit beside the main action on the narrowest phone. */
export function Tool({ icon, label, ...tap }: Omit<TapProps, 'children'> & { icon: IconName; label: string }) {
  return (
    <Tap aria-label={label} {...tap} className="grow items-center justify-center gap-0.5 px-1.5">
      <Icon name={icon} size={24} />
      <Text variant="tag" ink="accent" center>
        {label}
      </Text>
    </Tap>
  );
}
