import Banner from '../../components/Banner';
import Button from '../../components/Button';
import PackOffer from '../../components/packs/PackOffer';
import CameraDeniedBanner from '../../components/plant-identification/CameraDeniedBanner';
import IdentificationFrame from '../../components/plant-identification/IdentificationFrame';
import PhotoPreview from '../../components/plant-identification/PhotoPreview';
import { PLANT_MODEL_PACK_ID } from '../../config/packs';
import { usePack } from '../../hooks/packs/usePack';
import { usePlantPhoto } from '../../hooks/plant-identification/usePlantPhoto';
import { useTranslation } from '../../hooks/useTranslation';

const MESSAGE_KEYS_BY_FAILURE = {
  photoFailed: 'plantIdentification.photoFailed',
  recognitionFailed: 'plantIdentification.recognitionFailed',
};

/** The first screen of identification. It stays mounted below the others, so the photo lasts until the user leaves it. */
const PlantPhotoScreen = ({ navigation }) => {
  const { translate } = useTranslation();
  const modelUri = usePack(PLANT_MODEL_PACK_ID)?.fileUri;
  const { photoUri, failure, isBusy, takePhoto, pickPhoto, recognizePhoto } = usePlantPhoto();

  const renderButton = (labelKey, buttonProps) => <Button disabled={isBusy} label={translate(labelKey)} {...buttonProps} />;
  const openKey = () => navigation.navigate('PlantKey', { photoUri });

  const openCandidates = async () => {
    const recognition = await recognizePhoto(modelUri);
    if (recognition && navigation.isFocused()) navigation.navigate('PlantCandidates', { photoUri, recognition });
  };

  return (
    <IdentificationFrame title={translate('plantIdentification.title')}>
      <PhotoPreview photoUri={photoUri} isBusy={isBusy} />
      {failure && (failure === 'cameraDenied' ? <CameraDeniedBanner /> : <Banner message={translate(MESSAGE_KEYS_BY_FAILURE[failure])} />)}
      {photoUri ? (
        <>
          {modelUri && failure !== 'recognitionFailed'
            ? renderButton('plantIdentification.showCandidates', { onPress: openCandidates })
            : renderButton('plantIdentification.openKey', { onPress: openKey })}
          {renderButton('plantIdentification.retakePhoto', { variant: 'tonal', icon: 'camera-outline', onPress: takePhoto })}
        </>
      ) : (
        renderButton('plantIdentification.takePhoto', { icon: 'camera-outline', onPress: takePhoto })
      )}
      {renderButton('plantIdentification.pickPhoto', { variant: 'tonal', icon: 'image-outline', onPress: pickPhoto })}
      {!photoUri && renderButton('plantIdentification.skipPhoto', { variant: 'outline', onPress: openKey })}
      {!modelUri && <PackOffer packId={PLANT_MODEL_PACK_ID} description={translate('plantIdentification.modelOffer')} />}
    </IdentificationFrame>
  );
};

export default PlantPhotoScreen;
