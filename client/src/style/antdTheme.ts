import { type ThemeConfig, theme } from 'antd'

import type { ThemeName } from '@hooks/useTheme'

import { PALETTES } from './palette'

export const FONT_FAMILY = "'IBM Plex Sans Arabic', system-ui, sans-serif"

function themeFor(name: ThemeName): ThemeConfig {
  const palette = PALETTES[name]
  return {
    algorithm: name === 'dark' ? theme.darkAlgorithm : theme.defaultAlgorithm,
    hashed: false,
    token: {
      fontFamily: FONT_FAMILY,
      borderRadius: 6,
      borderRadiusLG: 6,
      colorPrimary: palette.accent,
      colorPrimaryBg: palette.fill,
      colorPrimaryBgHover: palette.line,
      colorPrimaryBorder: palette.muted,
      colorPrimaryHover: palette.muted,
      colorLink: palette.text,
      colorLinkHover: palette.muted,
      colorSuccess: palette.up,
      colorError: palette.down,
      colorWarning: palette.warning,
      colorBgLayout: palette.page,
      colorBgContainer: palette.card,
      colorBorderSecondary: palette.line,
      colorText: palette.text,
      colorTextSecondary: palette.muted,
      colorTextTertiary: palette.muted,
      colorTextDescription: palette.muted,
      colorTextPlaceholder: palette.muted,
      controlOutline: palette.line,
      boxShadowTertiary: 'none',
    },
    components: {
      Button: {
        primaryColor: palette.card,
        primaryShadow: 'none',
        defaultShadow: 'none',
      },
      Card: { bodyPadding: 16, headerPadding: 16, headerHeight: 48 },
      Menu: {
        activeBarBorderWidth: 0,
        collapsedIconSize: 16,
        collapsedWidth: 48,
        iconSize: 16,
        itemBg: 'transparent',
        itemBorderRadius: 6,
        itemColor: palette.muted,
        itemHeight: 38,
        itemHoverBg: palette.page,
        itemSelectedBg: palette.fill,
        itemSelectedColor: palette.text,
      },
      Tabs: {
        itemActiveColor: palette.text,
        itemColor: palette.muted,
        itemHoverColor: palette.text,
        itemSelectedColor: palette.text,
        inkBarColor: palette.accent,
      },
    },
  }
}

export const ANTD_THEMES: Record<ThemeName, ThemeConfig> = {
  light: themeFor('light'),
  dark: themeFor('dark'),
}
