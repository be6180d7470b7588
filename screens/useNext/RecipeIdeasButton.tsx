import ChefHat from 'lucide-react-native/icons/chef-hat';
import type { ReactElement } from 'react';
import Button from '../../components/ui/Button';
import Typography from '../../components/ui/Typography';
import { useAccessRequests } from '../../hooks/useAccessRequests';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectIsPro } from '../../store/device/deviceSelectors';

interface RecipeIdeasButtonProps {
  onOpen: () => void;
}

export default function RecipeIdeasButton({
  onOpen,
}: RecipeIdeasButtonProps): ReactElement {
  const isPro = useAppSelector(selectIsPro);
  const { requestPro } = useAccessRequests();

  async function openRecipeIdeas(): Promise<void> {
    if (await requestPro('recipes')) {
      onOpen();
    }
  }

  // Half of a phone's width fits the label with either the icon or the Pro mark.
  return (
    <Button
      label="Recipe ideas"
      variant="outline"
      icon={isPro ? ChefHat : undefined}
      trailing={
        !isPro && (
          <Typography variant="badge" color="primary">
            PRO
          </Typography>
        )
      }
      onPress={openRecipeIdeas}
    />
  );
}
