<!-- A widget cannot grow, so its text is sized in dp and does not follow the text size. -->
<resources>

    <style name="Tile" parent="">
        <item name="android:background">@drawable/widget_background</item>
        <item name="android:orientation">vertical</item>
        <item name="android:paddingTop">12dp</item>
        <item name="android:paddingBottom">12dp</item>
        <item name="android:paddingStart">12dp</item>
        <item name="android:paddingEnd">12dp</item>
    </style>

    <style name="TileText" parent="">
        <item name="android:layout_width">wrap_content</item>
        <item name="android:layout_height">wrap_content</item>
        <item name="android:ellipsize">end</item>
        <item name="android:fontFamily">sans-serif-medium</item>
        <item name="android:maxLines">1</item>
        <item name="android:textColor">@color/on_panel</item>
    </style>

    <style name="TileHeading" parent="@style/TileText">
        <item name="android:textColor">@color/accent</item>
        <item name="android:textSize">12dp</item>
    </style>

    <!-- From Android 8 the focus shrinks to fit. -->
    <style name="TileFocus" parent="@style/TileText">
        <item name="android:layout_width">match_parent</item>
        <item name="android:layout_height">0dp</item>
        <item name="android:layout_weight">1</item>
        <item name="android:autoSizeTextType">uniform</item>
        <item name="android:autoSizeMinTextSize">10dp</item>
        <item name="android:text">@string/widget_no_focus</item>
    </style>

    <style name="TileCaption" parent="@style/TileText">
        <item name="android:textColor">@color/on_panel_quiet</item>
        <item name="android:textSize">12dp</item>
    </style>

    <style name="TileRow" parent="">
        <item name="android:layout_width">match_parent</item>
        <item name="android:layout_height">wrap_content</item>
        <item name="android:orientation">horizontal</item>
    </style>

    <style name="TileRowFigure" parent="@style/TileText">
        <item name="android:layout_width">0dp</item>
        <item name="android:layout_weight">1</item>
        <item name="android:gravity">end</item>
        <item name="android:textSize">14dp</item>
    </style>

    <style name="TileColumn" parent="">
        <item name="android:layout_width">0dp</item>
        <item name="android:layout_height">wrap_content</item>
        <item name="android:layout_weight">1</item>
        <item name="android:orientation">vertical</item>
    </style>

    <style name="TileColumnFigure" parent="@style/TileText">
        <item name="android:textSize">24dp</item>
    </style>
</resources>
