import ChefHat from 'lucide-react-native/icons/chef-hat';
import type { ReactElement } from 'react';
import { useRecipeIdeasLink } from '../../components/items/useRecipeIdeasLink';
import Button from '../../components/ui/Button';
import Typography from '../../components/ui/Typography';

export default function RecipeIdeasButton(): ReactElement {
  const { needsPro, openRecipeIdeas } = useRecipeIdeasLink();

  // Half of a phone's width fits the label with either the icon or the Pro mark.
  return (
    <Button
      label="Recipe ideas"
      variant="outline"
      icon={needsPro ? undefined : ChefHat}
      trailing={
        needsPro && (
          <Typography variant="badge" color="primary">
            PRO
          </Typography>
        )
      }
      onPress={openRecipeIdeas}
    />
  );
}
