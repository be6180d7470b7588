import ChefHat from 'lucide-react-native/icons/chef-hat';
import type { ReactElement } from 'react';
import AiConsentSheet from '../../components/sheets/AiConsentSheet';
import Badge from '../../components/ui/Badge';
import Button from '../../components/ui/Button';
import { useAiAccess } from '../../hooks/useAiAccess';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectIsOnline } from '../../store/app/appSlice';
import { selectIsPro } from '../../store/device/deviceSelectors';

interface RecipeIdeasButtonProps {
  onOpen: () => void;
}

export default function RecipeIdeasButton({
  onOpen,
}: RecipeIdeasButtonProps): ReactElement {
  const isPro = useAppSelector(selectIsPro);
  const isOnline = useAppSelector(selectIsOnline);
  const aiAccess = useAiAccess();

  async function openRecipeIdeas(): Promise<void> {
    // Sign-in cannot succeed offline, so the next screen reports the missing connection first.
    if ((isPro && !isOnline) || (await aiAccess.requestAiAccess())) {
      onOpen();
    }
  }

  return (
    <>
      <Button
        label="Recipe ideas"
        icon={ChefHat}
        trailing={!isPro && <Badge label="PRO" tone="primary" />}
        onPress={openRecipeIdeas}
      />
      <AiConsentSheet aiAccess={aiAccess} />
    </>
  );
}
