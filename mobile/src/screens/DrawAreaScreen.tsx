import { areaKm2, areaProblem, cornersOf, polygonFromCorners, type Point } from '@askyonder/core';
import { useState } from 'react';
import { View } from 'react-native';
import { BottomBar } from '../components/common/BottomBar';
import { IconButton } from '../components/common/IconButton';
import { CircleAlert, Pentagon, Undo } from '../components/common/icons';
import { Notice } from '../components/common/Notice';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { LeaveGuard } from '../components/composer/LeaveGuard';
import { AreaEditor } from '../components/map/AreaEditor';
import { NewPlaceForm } from '../components/places/NewPlaceForm';
import { useTranslation } from '../i18n/useTranslation';
import type { ScreenProps } from '../navigation/routes';
import { layout } from '../styles/layout';

export function DrawAreaScreen({ route }: ScreenProps<'DrawArea'>) {
  const { kind, point, area } = route.params;
  const { t } = useTranslation();
  const [earlier] = useState(() => (area?.polygon ? cornersOf(area.polygon) : []));
  const [history, setHistory] = useState<Point[][]>([]);
  const [dragged, setDragged] = useState<Point[] | null>(null);
  const corners = dragged ?? history.at(-1) ?? earlier;
  const problem = areaProblem(corners);
  const refused = problem !== null && problem !== 'area_too_few_corners';

  function record(shape: Point[]) {
    setDragged(null);
    setHistory(shapes => [...shapes, shape]);
  }

  function describeShape() {
    if (problem === 'area_too_few_corners') return t('area.hint');
    if (problem === 'area_edges_cross') return t('errors.area_edges_cross');
    const size = t('area.size', {
      count: corners.length,
      size: Number(areaKm2(corners).toPrecision(3)),
    });
    return `${size}\n${problem ? t(`errors.${problem}`) : `${t('area.dragHint')} ${t('area.edgeHint')}`}`;
  }

  return (
    <ScreenFrame
      name="area"
      kind="modal"
      title={t('area.title')}
      actions={
        <IconButton
          icon={Undo}
          color="link"
          label={t('common.undo')}
          disabled={history.length === 0}
          onPress={() => setHistory(history.slice(0, -1))}
          testID="area-undo-button"
        />
      }
    >
      <View style={layout.fill}>
        <AreaEditor
          center={point}
          corners={corners}
          refused={refused}
          onPreview={setDragged}
          onChange={record}
        />
        <Notice
          testID="area-status-notice"
          tone={refused ? 'danger' : 'floating'}
          icon={refused ? CircleAlert : Pentagon}
          message={describeShape()}
          style={layout.overMap}
        />
      </View>
      <BottomBar>
        <NewPlaceForm
          kind={kind}
          shape={problem ? null : { polygon: polygonFromCorners(corners) }}
          initialName={area?.name}
          label={t('area.name')}
          confirmLabel={t('area.confirm')}
        />
      </BottomBar>
      <LeaveGuard changed={history.length > 0} message={t('area.discardMessage')} />
    </ScreenFrame>
  );
}
